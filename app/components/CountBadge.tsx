import Box from "@mui/material/Box";
import type { SxProps } from "@mui/material/styles";
import { radii } from "~/theme/tokens";

/** Shown above zero. `sx` positions it in a positioned parent. */
export function CountBadge({ count, sx }: { count: number; sx: SxProps }) {
  if (count === 0) return null;
  return <Box sx={[badgeStyle, ...[sx].flat()]}>{count > 99 ? "99+" : count}</Box>;
}

const badgeStyle = {
  position: "absolute",
  minWidth: "1.6em",
  px: 0.5,
  py: "1px",
  borderRadius: radii.pill,
  typography: "label",
  textAlign: "center",
  whiteSpace: "nowrap",
  color: "common.white",
  bgcolor: "price.main",
} as const;
