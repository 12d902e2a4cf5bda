import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Switch from "@mui/material/Switch";
import Typography from "@mui/material/Typography";
import type { ReactNode } from "react";
import { href } from "react-router";
import { Page } from "~/components/layout/Page";
import { useToast } from "~/components/layout/Toast";
import { LocateButton } from "~/components/location/LocateButton";
import { SectionCard } from "~/components/SectionCard";
import { ShareButton } from "~/components/ShareButton";
import { deleteOnlineOnlyEntries } from "~/lib/cache-store";
import { setLargeText, useIsLargeText } from "~/lib/large-text";
import type { VisitorLocation } from "~/lib/location";
import { getVisitorLocation } from "~/lib/location.server";
import { version } from "../../package.json";
import type { Route } from "./+types/me.settings";

const locationHints: Record<VisitorLocation["status"], string> = {
  unknown: "允许后可以按距离查看附近的景区和设施",
  located: "已允许，按你的位置推荐附近",
  picked: "正在使用你在地图上选的位置",
  outside: "你目前不在广西，显示全区的内容",
  refused: "未允许，可在浏览器的网站设置里重新开启",
};

export async function loader({ request }: Route.LoaderArgs) {
  return { locationStatus: (await getVisitorLocation(request)).status, version };
}

export default function SettingsPage({ loaderData }: Route.ComponentProps) {
  const showToast = useToast();
  const isLargeText = useIsLargeText();
  const clearCache = () =>
    deleteOnlineOnlyEntries().then(
      () => showToast("缓存已清除"),
      () => showToast("没能清除，请稍后重试"),
    );

  return (
    <Page title="设置" backTo={href("/me")} width="form">
      <SettingCard title="大字模式" hint="文字和按钮更大，不显示推广内容">
        <Switch
          checked={isLargeText}
          onChange={(_, isChecked) => setLargeText(isChecked)}
          slotProps={{ input: { role: "switch", "aria-label": "大字模式" } }}
        />
      </SettingCard>
      <SettingCard title="位置信息" hint={locationHints[loaderData.locationStatus]}>
        <LocateButton />
      </SettingCard>
      <SettingCard title="页面缓存" hint="已保存的凭证和离线导览会保留">
        <Button variant="tonal" onClick={clearCache}>
          清除缓存
        </Button>
      </SettingCard>
      <SettingCard title="把桂途推荐给朋友" hint={`当前版本 ${loaderData.version}`}>
        <ShareButton title="桂途" description="山水八桂，一路有伴" path={href("/")} />
      </SettingCard>
    </Page>
  );
}

function SettingCard({
  title,
  hint,
  children,
}: {
  title: string;
  hint: string;
  children: ReactNode;
}) {
  return (
    <SectionCard>
      <Box sx={{ display: "flex", flexWrap: "wrap", alignItems: "center", gap: 1.5 }}>
        <Box sx={{ flex: "1 1 9rem" }}>
          <Typography variant="cardTitle" component="h2">
            {title}
          </Typography>
          <Typography variant="body2" color="textSecondary">
            {hint}
          </Typography>
        </Box>
        {children}
      </Box>
    </SectionCard>
  );
}
