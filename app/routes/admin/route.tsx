import MenuRounded from "@mui/icons-material/MenuRounded";
import NotificationsOutlined from "@mui/icons-material/NotificationsOutlined";
import Avatar from "@mui/material/Avatar";
import Box from "@mui/material/Box";
import ButtonBase from "@mui/material/ButtonBase";
import Drawer from "@mui/material/Drawer";
import IconButton from "@mui/material/IconButton";
import Typography from "@mui/material/Typography";
import { useState, type PropsWithChildren } from "react";
import { data, href, Outlet, useLocation } from "react-router";
import { getProfile, type Profile } from "~/api/generated";
import { findConsoleSection, listConsoleSections } from "~/components/console/menu";
import { ErrorPage, ErrorState } from "~/components/states/ErrorPage";
import { getApiClient } from "~/lib/api.server";
import { requireSession } from "~/lib/session.server";
import { sizes } from "~/theme/tokens";
import type { Route } from "./+types/route";
import { loadBadgeCounts } from "./badges.server";
import { Sidebar } from "./Sidebar";

export const middleware: Route.MiddlewareFunction[] = [
  ({ context }) => void requireSession(context),
];

export async function loader({ context }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const profile = await getProfile({ client });
  const sections = listConsoleSections(profile.role);
  if (sections.length === 0) throw data(null, { status: 403 });
  return { profile, badgeCounts: await loadBadgeCounts(client, sections) };
}

export default function ConsoleLayout({ loaderData }: Route.ComponentProps) {
  return (
    <ConsoleFrame {...loaderData}>
      <Outlet />
    </ConsoleFrame>
  );
}

/** A section's failure leaves the menu usable. */
export function ErrorBoundary({ error, loaderData }: Route.ErrorBoundaryProps) {
  if (!loaderData) return <ErrorPage error={error} />;
  return (
    <ConsoleFrame {...loaderData}>
      <ErrorState error={error} />
    </ConsoleFrame>
  );
}

type ConsoleFrameProps = PropsWithChildren<Route.ComponentProps["loaderData"]>;

function ConsoleFrame({ profile, badgeCounts, children }: ConsoleFrameProps) {
  const [isDrawerOpen, setIsDrawerOpen] = useState(false);
  const { pathname } = useLocation();
  const sections = listConsoleSections(profile.role);
  const currentSection = findConsoleSection(sections, pathname);
  const title = currentSection?.title ?? "运营台";
  const sidebar = (
    <Sidebar
      sections={sections}
      badgeCounts={badgeCounts}
      currentSection={currentSection}
      onNavigate={() => setIsDrawerOpen(false)}
    />
  );

  return (
    <Box sx={{ display: "flex", minHeight: "100dvh" }}>
      <title>{`${title} · 桂途运营台`}</title>
      <Box
        sx={{ display: { xs: "none", md: "block" }, position: "sticky", top: 0, height: "100dvh" }}
      >
        {sidebar}
      </Box>
      <Drawer
        open={isDrawerOpen}
        onClose={() => setIsDrawerOpen(false)}
        slotProps={{ paper: { "aria-label": "运营台菜单" } }}
      >
        {sidebar}
      </Drawer>
      <Box sx={{ flex: 1, minWidth: 0 }}>
        <Box component="header" sx={headerStyle}>
          <IconButton
            aria-label="打开菜单"
            onClick={() => setIsDrawerOpen(true)}
            sx={{ display: { md: "none" }, ml: -1.5, color: "text.primary" }}
          >
            <MenuRounded />
          </IconButton>
          <Typography variant="pageTitle" component="h1" sx={{ flex: "1 0 auto" }}>
            {title}
          </Typography>
          <IconButton
            aria-label="消息通知"
            href={href("/me/notifications")}
            sx={{ color: "text.primary" }}
          >
            <NotificationsOutlined />
          </IconButton>
          <AccountLink profile={profile} />
        </Box>
        <Box
          component="main"
          sx={{
            display: "grid",
            gridTemplateColumns: "minmax(0, 1fr)",
            gap: { xs: 1.5, md: 2 },
            p: { xs: 2, md: 3 },
          }}
        >
          {children}
        </Box>
      </Box>
    </Box>
  );
}

function AccountLink({ profile }: { profile: Profile }) {
  return (
    <ButtonBase href={href("/me")} sx={{ gap: 1, minWidth: 0, minHeight: sizes.touchTarget }}>
      <Avatar
        src={profile.avatar_url ?? undefined}
        alt=""
        sx={{ width: 32, height: 32, color: "primary.main", bgcolor: "primary.light" }}
      />
      <Typography component="span" noWrap>
        {profile.nickname}
      </Typography>
    </ButtonBase>
  );
}

const headerStyle = {
  position: "sticky",
  top: 0,
  zIndex: "appBar",
  display: "flex",
  alignItems: "center",
  gap: 0.5,
  minHeight: { xs: sizes.navBar, md: sizes.topBar },
  px: { xs: 2, md: 3 },
  bgcolor: "background.paper",
} as const;
