export const palette = {
  primary: { main: "#007573", light: "#E3F7F5", dark: "#0B4F55", contrastText: "#FFFFFF" },
  error: { main: "#C5351D", light: "#FFEFE9", dark: "#A32A15", contrastText: "#FFFFFF" },
  price: { main: "#C5351D", light: "#FFEFE9", dark: "#A32A15", contrastText: "#FFFFFF" },
  warning: { main: "#835400", light: "#FFF4DA", dark: "#664100", contrastText: "#FFFFFF" },
  success: { main: "#007573", light: "#E3F7F5", dark: "#0B4F55", contrastText: "#FFFFFF" },
  info: { main: "#007573", light: "#E3F7F5", dark: "#0B4F55", contrastText: "#FFFFFF" },
  neutral: { main: "#485D61", light: "#EDF2F1", dark: "#14282C", contrastText: "#FFFFFF" },
  text: { primary: "#14282C", secondary: "#485D61", tertiary: "#5C7074", onDark: "#C4E6E3" },
  background: { default: "#F3F7F6", paper: "#FFFFFF" },
  divider: "#E2EAE9",
  inputBorder: "#7F9396",
  skeleton: "#E6EFED",
  scrim: "#14282CCC",
  highlight: "#FFE69D",
  /** Too light for text: icons and decoration only. */
  brand: "#00C8C5",
  tabIconInactive: "#999999",
  ornament: "#E9B44C",
};

/** Topic accents; each has a contrast of at least 4.5 on white. */
export const accents = {
  redTourism: "#A81C1C",
  rural: "#2F7233",
  study: "#2C5FB0",
  trips: "#5B45A8",
  heritage: "#B02A55",
  food: "#B8431A",
  annualPass: "#835400",
  night: "#173E66",
};

export const gradients = {
  tickets: "linear-gradient(150deg, #1CC7BE, #008A87)",
  hotels: "linear-gradient(150deg, #5B9BE6, #2C5FB0)",
  food: "linear-gradient(150deg, #FF9A56, #E2552B)",
  tours: "linear-gradient(150deg, #6CC46E, #238551)",
  goods: "linear-gradient(150deg, #F27F9B, #CC3A64)",
};

export const radii = { tag: "6px", field: "12px", card: "16px", sheet: "24px", pill: "999px" };

export const shadows = {
  card: "0 1px 2px #0B4F550A, 0 6px 20px #0B4F550F",
  floating: "0 8px 28px #0B4F5529",
  actionBar: "0 -4px 20px #0B4F551A",
};

/** Pixels. */
export const sizes = {
  touchTarget: 44,
  largeTouchTarget: 60,
  navBar: 52,
  tabBar: 64,
  topBar: 64,
  actionBar: 76,
  sideColumn: 360,
};

export const fonts = {
  // The shipped Noto Sans SC is last, so that only a device with no CJK font downloads it.
  sans: '"PingFang SC", "HarmonyOS Sans SC", "Noto Sans CJK SC", "Microsoft YaHei", sans-serif, "Noto Sans SC"',
  serif: '"Noto Serif CJK SC", "Source Han Serif SC", "Noto Serif SC", serif',
};

/** Font sizes are in rem, so that the root font size scales all text. */
export function toRem(pixels: number) {
  return `${pixels / 16}rem`;
}

/** For text under 13 px, which the root font size of large-text mode would leave under 18 px. */
export function toSmallFontSize(pixels: number) {
  return `max(${toRem(pixels)}, var(--min-font-size, 0px))`;
}

export const focusRing = { outline: `2px solid ${palette.primary.main}`, outlineOffset: 2 };

/** Extends a small control's hit area to the height of a touch target. */
export const extendedHitArea = {
  position: "relative",
  "&::after": {
    content: '""',
    position: "absolute",
    inset: `min(0px, calc((100% - ${sizes.touchTarget}px) / 2)) 0`,
  },
} as const;
