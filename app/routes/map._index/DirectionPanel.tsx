import NavigationRounded from "@mui/icons-material/NavigationRounded";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Typography from "@mui/material/Typography";
import gcoord from "gcoord";
import type { Direction, NamedPoint } from "~/api/generated";
import { FilterBar } from "~/components/lists/FilterBar";
import { LocateButton } from "~/components/location/LocateButton";
import { formatDistance } from "~/lib/distance";
import { listOptions } from "~/lib/options";
import { describeVisitDuration } from "~/lib/place-labels";
import { useCopyAddress } from "~/lib/use-copy-address";
import { radii } from "~/theme/tokens";

const COMPASS_POINTS = ["正北", "东北", "正东", "东南", "正南", "西南", "正西", "西北"];
const modeOptions = listOptions({ transit: "公共交通", walking: "步行" }, "驾车");

interface DirectionPanelProps {
  destination: NamedPoint;
  direction: Direction;
  originName: string;
  isAndroid: boolean;
}

export function DirectionPanel({
  destination,
  direction,
  originName,
  isAndroid,
}: DirectionPanelProps) {
  const copyAddress = useCopyAddress();
  const compassPoint = COMPASS_POINTS[Math.round(direction.bearing_degrees / 45) % 8];
  return (
    <>
      <Box sx={{ overflowWrap: "anywhere" }}>
        <Typography variant="pageTitle" component="h2">
          {destination.name}
        </Typography>
        <Typography color="textSecondary">{destination.address}</Typography>
      </Box>
      <Box
        sx={{
          display: "flex",
          flexWrap: "wrap",
          alignItems: "start",
          justifyContent: "space-between",
          mb: -1,
        }}
      >
        <FilterBar chips={{ name: "mode", label: "出行方式", options: modeOptions }} />
        <LocateButton />
      </Box>
      <Box sx={summaryStyle}>
        <NavigationRounded
          color="primary"
          fontSize="large"
          style={{ transform: `rotate(${direction.bearing_degrees}deg)` }}
        />
        <div>
          <Typography variant="navTitle" component="p">
            预计{describeVisitDuration(direction.estimated_minutes)}
          </Typography>
          <Typography variant="body2" color="textSecondary">
            在{originName}的{compassPoint}方向，直线 {formatDistance(direction.distance_meters)}
          </Typography>
        </div>
      </Box>
      <Box sx={{ display: "flex", flexWrap: "wrap", gap: 1, "& > *": { flex: "1 1 auto" } }}>
        <Button
          variant={isAndroid ? "tonal" : "contained"}
          onClick={() => copyAddress(`${destination.name} ${destination.address}`.trim())}
        >
          复制名称和地址
        </Button>
        {isAndroid && (
          <Button variant="contained" component="a" href={buildGeoUri(destination)}>
            用手机地图打开
          </Button>
        )}
      </Box>
      <Typography variant="caption" sx={{ color: "text.tertiary" }}>
        用时按直线距离估算，未计路况和轮渡。出发前请在手机地图里搜索名称，确认入口位置。
      </Typography>
    </>
  );
}

/** The phone's map app searches for the name, since our coordinates may not be the entrance. */
function buildGeoUri({ name, latitude, longitude }: NamedPoint) {
  const position: [number, number] = [longitude, latitude];
  const [x, y] = gcoord.transform(position, gcoord.GCJ02, gcoord.WGS84);
  return `geo:${y.toFixed(5)},${x.toFixed(5)}?q=${encodeURIComponent(name)}`;
}

const summaryStyle = {
  display: "flex",
  alignItems: "center",
  gap: 1.5,
  p: 1.5,
  borderRadius: radii.field,
  bgcolor: "primary.light",
} as const;
