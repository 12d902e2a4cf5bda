import HomeOutlined from "@mui/icons-material/HomeOutlined";
import Box from "@mui/material/Box";
import ButtonBase from "@mui/material/ButtonBase";
import Typography from "@mui/material/Typography";
import { href } from "react-router";
import type { ConsoleSection } from "~/components/console/menu";
import { Logo } from "~/components/layout/Logo";
import { getIllustrationUrl } from "~/lib/illustrations";
import { radii, sizes } from "~/theme/tokens";

interface SidebarProps {
  sections: ConsoleSection[];
  badgeCounts: Record<string, number>;
  currentSection?: ConsoleSection;
  onNavigate: () => void;
}

export function Sidebar({ sections, badgeCounts, currentSection, onNavigate }: SidebarProps) {
  return (
    <Box component="nav" aria-label="运营台" sx={sidebarStyle}>
      <Box component="img" src={getIllustrationUrl("bronze-drum-pattern")} alt="" sx={drumStyle} />
      <Box sx={{ display: "flex", alignItems: "center", gap: 1, minHeight: sizes.topBar, px: 1 }}>
        <Logo color="common.white" />
        <Typography variant="caption">运营台</Typography>
      </Box>
      {[...new Set(sections.map(({ group }) => group))].map((group) => (
        <Box key={group} role="group" aria-label={group} sx={{ display: "grid", flex: "none" }}>
          <Typography variant="caption" aria-hidden sx={{ px: 1.5, pt: 1, pb: 0.25 }}>
            {group}
          </Typography>
          {sections
            .filter((section) => section.group === group)
            .map(({ path, title, icon: Icon }) => (
              <ButtonBase
                key={path}
                href={path}
                aria-current={path === currentSection?.path ? "page" : undefined}
                ref={path === currentSection?.path ? revealLink : undefined}
                onClick={onNavigate}
                sx={linkStyle}
              >
                <Icon fontSize="small" />
                {title}
                <MenuBadge count={badgeCounts[path]} />
              </ButtonBase>
            ))}
        </Box>
      ))}
      <ButtonBase href={href("/")} sx={{ ...linkStyle, mt: "auto" }}>
        <HomeOutlined fontSize="small" />
        返回桂途首页
      </ButtonBase>
    </Box>
  );
}

/** The menu is taller than most screens. `scrollIntoView` would also scroll the page. */
function revealLink(link: HTMLElement | null) {
  const menu = link?.closest("nav");
  if (!link || !menu) return;
  const linkTop = link.offsetTop - menu.scrollTop;
  if (linkTop < 0 || linkTop + link.offsetHeight > menu.clientHeight) {
    menu.scrollTop = link.offsetTop - menu.clientHeight / 2;
  }
}

function MenuBadge({ count = 0 }: { count?: number }) {
  if (count === 0) return null;
  return (
    <Box component="span" sx={badgeStyle}>
      {count > 99 ? "99+" : count}
    </Box>
  );
}

const badgeStyle = {
  ml: "auto",
  px: 0.875,
  borderRadius: radii.pill,
  typography: "label",
  color: "primary.dark",
  bgcolor: "highlight",
} as const;

const sidebarStyle = {
  position: "relative",
  display: "flex",
  flexDirection: "column",
  gap: 0.5,
  width: 216,
  height: "100%",
  px: 1.5,
  pb: 1.5,
  overflow: "hidden auto",
  color: "text.onDark",
  bgcolor: "primary.dark",
} as const;

const drumStyle = {
  position: "fixed",
  bottom: 0,
  left: -60,
  width: 240,
  height: 190,
  objectFit: "cover",
  objectPosition: "top",
  opacity: 0.12,
  pointerEvents: "none",
} as const;

const linkStyle = {
  flex: "none",
  justifyContent: "start",
  gap: 1.5,
  minHeight: sizes.touchTarget,
  px: 1.5,
  borderRadius: radii.field,
  "&:hover": { color: "common.white" },
  "&.Mui-focusVisible": { outlineColor: "highlight" },
  "&[aria-current]": { fontWeight: 700, color: "primary.dark", bgcolor: "background.paper" },
} as const;
