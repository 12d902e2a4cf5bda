import { createTheme } from "@mui/material/styles";
import { components } from "./components";
import { fonts, palette, toRem, toSmallFontSize } from "./tokens";

function createTextStyle(size: number, lineHeight: number, fontWeight = 400) {
  return {
    fontFamily: fonts.sans,
    fontSize: toRem(size),
    lineHeight: lineHeight / size,
    fontWeight,
  };
}

function createHeadingStyle(size: number, lineHeight: number) {
  return { ...createTextStyle(size, lineHeight, 700), fontFamily: fonts.serif };
}

export const theme = createTheme({
  palette,
  components,
  typography: {
    fontFamily: fonts.sans,
    fontWeightMedium: 700,
    display: {
      ...createHeadingStyle(28, 36),
      "@media (min-width:900px)": createHeadingStyle(44, 60),
    },
    pageTitle: createHeadingStyle(22, 30),
    sectionTitle: createHeadingStyle(18, 26),
    navTitle: createTextStyle(17, 24, 700),
    cardTitle: createTextStyle(16, 22, 700),
    body1: createTextStyle(14, 21),
    body2: createTextStyle(13, 20),
    caption: { ...createTextStyle(12, 18), fontSize: toSmallFontSize(12) },
    label: { ...createTextStyle(11, 16), fontSize: toSmallFontSize(11) },
    button: { ...createTextStyle(15, 22, 700), textTransform: "none" },
  },
});
