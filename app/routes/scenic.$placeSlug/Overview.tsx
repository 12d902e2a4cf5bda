import GroupsTwoTone from "@mui/icons-material/GroupsTwoTone";
import HeadphonesRounded from "@mui/icons-material/HeadphonesRounded";
import ScheduleTwoTone from "@mui/icons-material/ScheduleTwoTone";
import TimelapseTwoTone from "@mui/icons-material/TimelapseTwoTone";
import Alert from "@mui/material/Alert";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import type SvgIcon from "@mui/material/SvgIcon";
import Typography from "@mui/material/Typography";
import { href } from "react-router";
import type { ScenicDetailResponse } from "~/api/generated";
import { CoverHeading } from "~/components/CoverHeading";
import { PlaceAddress } from "~/components/places/PlaceAddress";
import { ScorePill } from "~/components/reviews/ScorePill";
import { Tag } from "~/components/Tag";
import { formatDateRange } from "~/lib/dates";
import { describeDailyHours, describeVisitDuration, themeLabels } from "~/lib/place-labels";
import { radii } from "~/theme/tokens";

export function Overview({
  detail,
  hasGuide,
}: {
  detail: ScenicDetailResponse;
  hasGuide: boolean;
}) {
  const { place } = detail;
  const guideLink = hasGuide && (
    <Button
      variant="tonal"
      startIcon={<HeadphonesRounded />}
      href={href("/guide/:placeSlug", { placeSlug: place.slug })}
    >
      讲解
    </Button>
  );
  return (
    <CoverHeading item={place} badge={place.level} coverAction={guideLink}>
      <Box sx={{ display: "flex", flexWrap: "wrap", alignItems: "center", gap: 0.5, mt: -0.5 }}>
        <ScorePill rated={place} />
        <Typography variant="body2" color="textSecondary" sx={{ mr: 0.5 }}>
          {place.summary}
        </Typography>
        {place.themes.map((theme) => (
          <Tag key={theme} tone="warning">
            {themeLabels[theme]}
          </Tag>
        ))}
      </Box>
      <Facts detail={detail} />
      {detail.closures.map((closure) => (
        <Alert key={closure.start_date} severity="error">
          {formatDateRange(closure.start_date, closure.end_date)}临时闭园：{closure.reason}
          。已购门票自动全额退款。
        </Alert>
      ))}
      {detail.is_crowded && (
        <Alert severity="warning">
          今日预约已达接待量的 {detail.occupancy_percent}%，现场可能排队，建议错峰或改日前往。
        </Alert>
      )}
      <PlaceAddress place={place} />
    </CoverHeading>
  );
}

function Facts({ detail }: { detail: ScenicDetailResponse }) {
  const { place, is_open_now, is_crowded, occupancy_percent } = detail;
  const openTitle = detail.is_admitting_now ? "开放中" : "已停止入场";
  return (
    <Box sx={{ display: "flex", flexWrap: "wrap", gap: 1 }}>
      <FactTile icon={ScheduleTwoTone} title={is_open_now ? openTitle : "当前未开放"}>
        {describeDailyHours(place.opening_hours)}
      </FactTile>
      {occupancy_percent !== null && (
        <FactTile icon={GroupsTwoTone} title={is_crowded ? "客流较多" : "客流舒适"}>
          {is_crowded ? `今日已约 ${occupancy_percent}%` : "按今日预约量"}
        </FactTile>
      )}
      {place.visit_minutes !== null && (
        <FactTile icon={TimelapseTwoTone} title="建议游玩">
          {describeVisitDuration(place.visit_minutes)}
        </FactTile>
      )}
    </Box>
  );
}

interface FactTileProps {
  icon: typeof SvgIcon;
  title: string;
  children: string;
}

function FactTile({ icon: Icon, title, children }: FactTileProps) {
  return (
    <Box sx={factStyle}>
      <Typography variant="body2" sx={factTitleStyle}>
        <Icon color="primary" fontSize="inherit" />
        {title}
      </Typography>
      <Typography variant="caption" color="textSecondary">
        {children}
      </Typography>
    </Box>
  );
}

const factStyle = {
  flex: 1,
  px: "clamp(6px, 2.5vw - 2px, 12px)",
  py: 1,
  borderRadius: radii.field,
  whiteSpace: "nowrap",
  bgcolor: "background.default",
} as const;

const factTitleStyle = {
  display: "flex",
  alignItems: "center",
  gap: 0.5,
  fontWeight: 700,
} as const;
