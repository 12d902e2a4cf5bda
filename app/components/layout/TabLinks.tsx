import Box from "@mui/material/Box";
import ButtonBase from "@mui/material/ButtonBase";
import { useLocation } from "react-router";
import { useSite } from "~/lib/site";
import { recordBannerClick } from "~/lib/telemetry";
import { radii, toRem, toSmallFontSize } from "~/theme/tokens";
import { useTabs } from "./tabs";

const plainColors = {
  icon: ["tabIconInactive", "brand"],
  label: ["text.tertiary", "primary.main"],
} as const;
const imageColors = {
  icon: ["text.onDark", "highlight"],
  label: ["text.onDark", "highlight"],
} as const;

/** The main tabs: stacked in the phone's tab bar, in a row in the desktop top bar. */
export function TabLinks({ isOnImage = false }: { isOnImage?: boolean }) {
  const { pathname } = useLocation();
  const { tabBar } = useSite();
  const colors = isOnImage ? imageColors : plainColors;
  // Colors chosen for a background image do not suit the white top bar.
  const style = isOnImage || !tabBar?.backgroundUrl ? tabBar : undefined;

  return useTabs().map(({ id, path, label, Icon, SelectedIcon, iconUrl, selectedIconUrl }) => {
    const isSelected = path.split("?")[0] === pathname;
    const colorIndex = isSelected ? 1 : 0;
    const operatorColor = isSelected ? style?.selectedColor : style?.color;
    const TabIcon = isSelected ? SelectedIcon : Icon;
    const imageUrl = (isSelected && selectedIconUrl) || iconUrl;
    return (
      <ButtonBase
        key={id ?? path}
        href={path}
        aria-current={isSelected ? "page" : undefined}
        onClick={() => recordBannerClick(id)}
        sx={{
          ...linkStyle,
          fontWeight: isSelected ? 700 : 400,
          color: (isOnImage && operatorColor) || colors.label[colorIndex],
        }}
      >
        {imageUrl ? (
          <Box component="img" src={imageUrl} alt="" sx={iconStyle} />
        ) : (
          <TabIcon sx={{ ...iconStyle, color: operatorColor ?? colors.icon[colorIndex] }} />
        )}
        {label}
      </ButtonBase>
    );
  });
}

const linkStyle = {
  flex: { xs: 1, md: "none" },
  flexDirection: { xs: "column", md: "row" },
  gap: { xs: 0.25, md: 0.75 },
  px: { md: 2 },
  borderRadius: radii.field,
  fontSize: { xs: toSmallFontSize(11), md: toRem(15) },
  textAlign: "center",
  "&.Mui-focusVisible": { outlineOffset: -4 },
} as const;

const iconStyle = {
  width: "1em",
  height: "1em",
  objectFit: "contain",
  fontSize: { xs: toRem(26), md: toRem(22) },
} as const;
