import Box from "@mui/material/Box";
import ButtonBase from "@mui/material/ButtonBase";
import type { ReactNode } from "react";
import { getIllustrationUrl } from "~/lib/illustrations";
import { useIsLargeText, WITH_LARGE_TEXT } from "~/lib/large-text";
import type { Position } from "~/lib/location";
import { truncateText } from "~/lib/text";
import { accents, palette, radii, shadows, sizes } from "~/theme/tokens";
import { clusterByDistance, getPixelOffset, type Point, type Viewport } from "./projection";

const CLUSTER_RADIUS_PIXELS = 76;
/** Stops on a path stay apart for longer, since their order matters more than their names. */
const PATH_CLUSTER_RADIUS_PIXELS = 36;
const LARGE_TEXT_RADIUS_FACTOR = 1.6;
const MAX_NAME_LENGTH = 6;

export interface MapMarker extends Position {
  id: string | number;
  name: string;
  /** An illustration's name. */
  cover?: string | null;
  /** A number or an icon, shown when there is no cover. */
  symbol?: ReactNode;
}

export interface MarkerLayerProps {
  markers: MapMarker[];
  /** Drawn as a dotted line. */
  path?: Position[];
  ownPosition?: Position;
  selectedId?: MapMarker["id"];
  /** Without it, the markers are not buttons. */
  onSelect?: (id: MapMarker["id"]) => void;
}

export function MarkerLayer({
  markers,
  path = [],
  ownPosition,
  selectedId,
  onSelect,
  viewport,
  size,
  onClusterClick,
}: MarkerLayerProps & {
  viewport: Viewport;
  size: Point;
  onClusterClick: (members: MapMarker[]) => void;
}) {
  const others = markers.filter(({ id }) => id !== selectedId);
  const radiusFactor = useIsLargeText() ? LARGE_TEXT_RADIUS_FACTOR : 1;
  const radiusPixels =
    radiusFactor * (path.length > 0 ? PATH_CLUSTER_RADIUS_PIXELS : CLUSTER_RADIUS_PIXELS);
  const groups = [
    ...clusterByDistance(others, viewport.zoom, radiusPixels),
    ...markers.filter(({ id }) => id === selectedId).map((marker): [MapMarker] => [marker]),
  ];
  const pathPoints = path.map((position) => getPixelOffset(viewport, position));
  const ownPoint = ownPosition && getPixelOffset(viewport, ownPosition);

  return (
    <Box sx={{ position: "absolute", left: "50%", top: "50%" }}>
      <svg aria-hidden width={1} height={1} style={{ position: "absolute", overflow: "visible" }}>
        <polyline points={pathPoints.map(({ x, y }) => `${x},${y}`).join(" ")} {...pathProps} />
        {ownPoint && (
          <g transform={`translate(${ownPoint.x} ${ownPoint.y})`} fill={accents.study}>
            <circle r={18} opacity={0.2} />
            <circle r={7} stroke="white" strokeWidth={3} />
          </g>
        )}
      </svg>
      {groups.map((members) => {
        const [marker] = members;
        const { x, y } = getPixelOffset(viewport, marker);
        if (Math.abs(x) > size.x / 2 || Math.abs(y) > size.y / 2) return null;
        const isCluster = members.length > 1;
        const isSelected = marker.id === selectedId;
        return (
          <ButtonBase
            key={marker.id}
            disableRipple
            disabled={!isCluster && !onSelect}
            aria-label={isCluster ? `${marker.name}等 ${members.length} 处` : marker.name}
            aria-pressed={isCluster ? undefined : isSelected}
            onClick={() => (isCluster ? onClusterClick(members) : onSelect?.(marker.id))}
            sx={markerStyle}
            style={{ left: x, top: y }}
          >
            {marker.cover ? (
              <img src={getIllustrationUrl(marker.cover)} alt="" draggable={false} />
            ) : (
              marker.symbol
            )}
            {isCluster && <small>{marker.cover ? members.length : `+${members.length - 1}`}</small>}
            <span>
              {truncateText(marker.name, isSelected ? 2 * MAX_NAME_LENGTH : MAX_NAME_LENGTH)}
            </span>
          </ButtonBase>
        );
      })}
    </Box>
  );
}

const pathProps = {
  fill: "none",
  stroke: palette.primary.main,
  strokeWidth: 4,
  strokeDasharray: "1 9",
  strokeLinecap: "round",
} as const;

const pillStyle = {
  position: "absolute",
  borderRadius: radii.pill,
  typography: "label",
  fontWeight: 700,
  whiteSpace: "nowrap",
} as const;

const markerStyle = {
  position: "absolute",
  width: 44,
  height: 44,
  border: "2px solid white",
  borderRadius: "50%",
  typography: "cardTitle",
  color: "common.white",
  bgcolor: "primary.main",
  boxShadow: shadows.floating,
  transform: "translate(-50%, -50%)",
  [WITH_LARGE_TEXT]: { width: sizes.largeTouchTarget, height: sizes.largeTouchTarget },
  "& img": { width: 1, height: 1, borderRadius: "50%", objectFit: "cover" },
  "& > small": { ...pillStyle, top: -8, left: 26, px: 0.75, py: "1px", bgcolor: "primary.dark" },
  "& > span": {
    ...pillStyle,
    top: "calc(100% + 4px)",
    px: 1,
    py: 0.25,
    color: "text.primary",
    bgcolor: "background.paper",
    pointerEvents: "none",
  },
  "&[aria-pressed=true]": {
    zIndex: 1,
    width: 60,
    height: 60,
    boxShadow: `0 0 0 3px ${palette.primary.main}`,
    "& > span": { top: "calc(100% + 8px)", color: "common.white", bgcolor: "primary.main" },
  },
} as const;
