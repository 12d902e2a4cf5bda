import type { LinkProps } from "@mui/material/Link";
import type { ThemeOptions } from "@mui/material/styles";
import { RouterLink } from "./RouterLink";
import { extendedHitArea, focusRing, palette, radii, shadows, sizes, toRem } from "./tokens";

const buttonColors = ["primary", "price", "error", "neutral"] as const;

export const components: ThemeOptions["components"] = {
  MuiCssBaseline: {
    styleOverrides: {
      // Keeps a focused control clear of the sticky bars.
      html: { scrollPaddingBlock: "7rem" },
      body: { overflowWrap: "anywhere" },
      // Large-text mode: text of at least 18 px, 60 px targets, and no promotions.
      "html[data-large-text]": {
        fontSize: "140%",
        "--min-font-size": "18px",
        // A floating label and its notch shrink to 75% of the input's font size.
        "& .MuiInputLabel-shrink": { fontSize: "24px", marginTop: -3 },
        "& .MuiOutlinedInput-notchedOutline legend": { fontSize: "18px" },
        "& .MuiButtonBase-root:not(.MuiSwitch-switchBase), & .MuiOutlinedInput-root": {
          minHeight: sizes.largeTouchTarget,
        },
        "& .MuiButton-root": { paddingInline: 12 },
        "& .MuiIconButton-root": { minWidth: sizes.largeTouchTarget },
        "& [data-promotion]": { display: "none" },
      },
      ":focus-visible": focusRing,
      "@media (prefers-reduced-motion: reduce)": {
        "*, ::before, ::after": {
          animationDuration: "0s !important",
          transitionDuration: "0s !important",
        },
      },
    },
  },
  MuiTypography: {
    defaultProps: {
      variantMapping: {
        display: "h2",
        pageTitle: "h2",
        sectionTitle: "h2",
        navTitle: "h2",
        cardTitle: "h3",
      },
    },
  },
  MuiLink: { defaultProps: { component: RouterLink, underline: "hover" } as LinkProps },
  MuiButtonBase: {
    defaultProps: { LinkComponent: RouterLink, disableRipple: true },
    styleOverrides: {
      root: {
        fontFamily: "inherit",
        "&.Mui-focusVisible": focusRing,
        "&:active": { opacity: 0.8 },
      },
    },
  },
  MuiButton: {
    defaultProps: { disableElevation: true },
    styleOverrides: {
      root: {
        minHeight: sizes.touchTarget,
        paddingInline: 20,
        borderRadius: radii.pill,
        variants: [
          {
            props: { size: "large" },
            style: { minHeight: 50, paddingInline: 28, fontSize: toRem(16) },
          },
          {
            props: { size: "small" },
            style: { minHeight: 34, paddingInline: 14, ...extendedHitArea },
          },
          { props: { variant: "text" }, style: { minWidth: sizes.touchTarget, paddingInline: 12 } },
          { props: { variant: "outlined" }, style: { borderColor: "currentColor" } },
          ...buttonColors.map((color) => ({
            props: { variant: "tonal", color } as const,
            style: { color: palette[color].main, backgroundColor: palette[color].light },
          })),
        ],
      },
    },
  },
  MuiIconButton: {
    styleOverrides: { root: { minWidth: sizes.touchTarget, minHeight: sizes.touchTarget } },
  },
  MuiChip: {
    styleOverrides: {
      root: {
        height: "auto",
        minHeight: 34,
        paddingInline: 4,
        borderRadius: radii.pill,
        variants: [
          { props: { clickable: true }, style: extendedHitArea },
          {
            props: { variant: "filled", color: "default" },
            style: { color: palette.text.secondary, backgroundColor: palette.background.default },
          },
          {
            props: { variant: "filled", color: "primary" },
            style: { fontWeight: 700, backgroundColor: palette.primary.dark },
          },
        ],
      },
    },
  },
  MuiPaper: {
    defaultProps: { elevation: 0 },
    styleOverrides: { rounded: { borderRadius: radii.card } },
  },
  MuiCard: { styleOverrides: { root: { boxShadow: shadows.card } } },
  MuiCardActionArea: {
    styleOverrides: { root: { "&.Mui-focusVisible": { outlineOffset: -2 } } },
  },
  MuiCardContent: {
    styleOverrides: { root: { padding: "14px 16px", "&:last-child": { paddingBottom: 14 } } },
  },
  MuiTabs: {
    styleOverrides: {
      indicator: {
        height: 3,
        background: `linear-gradient(${palette.brand} 0 0) center / 20px 100% no-repeat`,
      },
    },
  },
  MuiTab: {
    styleOverrides: {
      root: {
        minWidth: 56,
        paddingInline: 12,
        fontSize: toRem(15),
        fontWeight: 400,
        whiteSpace: "nowrap",
        variants: [{ props: { fullWidth: true }, style: { flexBasis: "auto", paddingInline: 4 } }],
        "&.Mui-selected": { color: palette.text.primary, fontWeight: 700 },
        "&.Mui-focusVisible": { outlineOffset: -2 },
      },
    },
  },
  MuiSwitch: { styleOverrides: { thumb: { boxShadow: `0 0 0 1px ${palette.inputBorder}` } } },
  MuiTextField: { defaultProps: { fullWidth: true } },
  MuiInputBase: {
    styleOverrides: {
      // Safari on iOS zooms in on a focused input whose text is under 16 px.
      root: { fontSize: toRem(16) },
      input: { "&::placeholder": { color: palette.text.tertiary, opacity: 1 } },
    },
  },
  MuiInputLabel: { styleOverrides: { root: { fontSize: toRem(16) } } },
  MuiOutlinedInput: {
    styleOverrides: {
      root: { borderRadius: radii.field, backgroundColor: palette.background.paper },
      notchedOutline: { borderColor: palette.inputBorder },
    },
  },
  MuiAlert: {
    styleOverrides: {
      root: {
        alignItems: "center",
        borderRadius: radii.field,
        variants: (["error", "warning", "info", "success"] as const).map((severity) => ({
          props: { severity },
          style: { color: palette[severity].main, backgroundColor: palette[severity].light },
        })),
      },
    },
  },
  MuiDialog: { styleOverrides: { paper: { borderRadius: radii.sheet } } },
  MuiDialogTitle: { defaultProps: { variant: "sectionTitle" } },
  MuiDialogActions: { styleOverrides: { root: { padding: "8px 24px 20px" } } },
  MuiPopover: { styleOverrides: { paper: { boxShadow: shadows.floating } } },
  MuiAutocomplete: {
    defaultProps: { openText: "展开", closeText: "收起", clearText: "清除" },
    styleOverrides: { paper: { boxShadow: shadows.floating } },
  },
  MuiSkeleton: {
    defaultProps: { animation: "wave" },
    styleOverrides: {
      root: { backgroundColor: palette.skeleton },
      rounded: { borderRadius: radii.field },
    },
  },
};
