import AcUnitTwoTone from "@mui/icons-material/AcUnitTwoTone";
import CloudTwoTone from "@mui/icons-material/CloudTwoTone";
import DehazeTwoTone from "@mui/icons-material/DehazeTwoTone";
import FilterDramaTwoTone from "@mui/icons-material/FilterDramaTwoTone";
import ThermostatTwoTone from "@mui/icons-material/ThermostatTwoTone";
import ThunderstormTwoTone from "@mui/icons-material/ThunderstormTwoTone";
import UmbrellaTwoTone from "@mui/icons-material/UmbrellaTwoTone";
import WaterDropTwoTone from "@mui/icons-material/WaterDropTwoTone";
import WbSunnyTwoTone from "@mui/icons-material/WbSunnyTwoTone";
import Alert from "@mui/material/Alert";
import Box from "@mui/material/Box";
import Typography from "@mui/material/Typography";
import type { CityWeather, WarningResponse } from "~/api/generated";
import { formatDateTime } from "~/lib/dates";
import { describeWeather, getWarningTitle } from "~/lib/weather-labels";
import { radii } from "~/theme/tokens";
import { DrumPattern } from "./Ornaments";

export const conditionIcons = {
  sunny: WbSunnyTwoTone,
  cloudy: FilterDramaTwoTone,
  overcast: CloudTwoTone,
  light_rain: WaterDropTwoTone,
  heavy_rain: UmbrellaTwoTone,
  thunderstorm: ThunderstormTwoTone,
  fog: DehazeTwoTone,
  snow: AcUnitTwoTone,
};

/** Today's forecast, or else the month's typical weather, followed by the active warnings. */
export function WeatherSummary({ weather }: { weather: CityWeather }) {
  const { city, today, typical, warnings } = weather;
  const Icon = today ? conditionIcons[today.condition] : ThermostatTwoTone;
  return (
    <>
      <Box component="section" aria-label="天气" sx={cardStyle}>
        <DrumPattern size={180} />
        <Box
          sx={{ position: "relative", flex: 1, display: "grid", justifyItems: "start", gap: 0.5 }}
        >
          <Typography sx={{ color: "highlight" }}>
            {city.short_name} · {today ? "今天" : "常年气候，不是预报"}
          </Typography>
          <Typography variant="pageTitle" component="p">
            {describeWeather(weather)}
          </Typography>
          <Typography variant="caption" sx={{ color: "text.onDark" }}>
            {today
              ? `${today.issuer} ${formatDateTime(today.issued_at)} 发布`
              : `这个月通常有 ${typical.rain_days} 天下雨`}
          </Typography>
        </Box>
        <Icon sx={{ position: "relative", fontSize: 64, color: "highlight" }} />
      </Box>
      {warnings.map((warning) => (
        <WarningAlert key={warning.id} warning={warning} />
      ))}
    </>
  );
}

function WarningAlert({ warning }: { warning: WarningResponse }) {
  const isSevere = warning.level === "orange" || warning.level === "red";
  return (
    <Alert severity={isSevere ? "error" : "warning"} role="note">
      <Typography sx={{ fontWeight: 700 }}>{getWarningTitle(warning)}</Typography>
      <Typography sx={{ overflowWrap: "anywhere" }}>{warning.message}</Typography>
      <Typography variant="caption" component="p" sx={{ mt: 0.5 }}>
        {warning.issuer} {formatDateTime(warning.issued_at)} 发布，有效至{" "}
        {formatDateTime(warning.expires_at)}
      </Typography>
    </Alert>
  );
}

const cardStyle = {
  position: "relative",
  display: "flex",
  alignItems: "center",
  gap: 1,
  p: { xs: 2.5, md: 3 },
  overflow: "hidden",
  borderRadius: radii.card,
  color: "common.white",
  bgcolor: "primary.dark",
} as const;
