import ExpandMoreRounded from "@mui/icons-material/ExpandMoreRounded";
import NotificationsOutlined from "@mui/icons-material/NotificationsOutlined";
import ThermostatRounded from "@mui/icons-material/ThermostatRounded";
import Box from "@mui/material/Box";
import ButtonBase from "@mui/material/ButtonBase";
import { CountBadge } from "~/components/CountBadge";
import { Cover } from "~/components/Cover";
import { radii, sizes } from "~/theme/tokens";
import type { HomeData } from "./loader.server";

/** The city, its weather and the user: the phone's header, and the end of the desktop top bar. */
export function StatusLinks({ home: { areaName, weatherText, user } }: { home: HomeData }) {
  const unreadCount = user?.unread_count ?? 0;
  return (
    <Box sx={rowStyle}>
      <ButtonBase
        href="/areas"
        aria-label={`${areaName}，切换城市`}
        sx={{ flex: "none", typography: { xs: "pageTitle", md: "navTitle" } }}
      >
        {areaName}
        <ExpandMoreRounded fontSize="small" />
      </ButtonBase>
      <ButtonBase href="/weather" sx={{ mr: "auto", typography: "body2", color: "text.secondary" }}>
        <ThermostatRounded fontSize="small" color="primary" />
        {weatherText}
      </ButtonBase>
      <ButtonBase
        href="/me/notifications"
        aria-label={unreadCount > 0 ? `消息通知 ${unreadCount}` : "消息通知"}
        sx={{ flex: "none", width: sizes.touchTarget, mr: { xs: -1, md: 0 } }}
      >
        <NotificationsOutlined />
        <CountBadge count={unreadCount} sx={{ top: "calc(50% - 20px)", right: 2 }} />
      </ButtonBase>
      <ButtonBase
        href={user ? "/me" : "/login"}
        sx={{ display: { xs: "none", md: "flex" }, gap: 1 }}
      >
        <Cover cover="karst-river" photoUrl={user?.avatar_url} sx={avatarStyle} />
        <Box sx={nicknameStyle}>{user?.nickname ?? "登录 / 注册"}</Box>
      </ButtonBase>
    </Box>
  );
}

const rowStyle = {
  display: "flex",
  alignItems: "center",
  gap: 1,
  "& a": { minHeight: sizes.touchTarget, borderRadius: radii.field },
} as const;

const avatarStyle = { width: 36, aspectRatio: "1", borderRadius: "50%" } as const;

const nicknameStyle = {
  maxWidth: "7em",
  overflow: "hidden",
  textOverflow: "ellipsis",
  whiteSpace: "nowrap",
} as const;
