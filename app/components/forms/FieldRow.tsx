import Box from "@mui/material/Box";
import type { ReactNode } from "react";

/** Fields side by side where they fit. */
export function FieldRow({ children }: { children: ReactNode }) {
  return <Box sx={rowStyle}>{children}</Box>;
}

const rowStyle = {
  display: "grid",
  gridTemplateColumns: "repeat(auto-fit, minmax(min(100%, 190px), 1fr))",
  alignItems: "start",
  gap: 2,
} as const;
