import Box from "@mui/material/Box";
import Typography from "@mui/material/Typography";
import type { ReactNode } from "react";
import { getPhotoUrl } from "~/lib/illustrations";
import { radii, shadows } from "~/theme/tokens";
import { Cover } from "./Cover";
import { Tag } from "./Tag";

interface CoverHeadingProps {
  item: { name: string; cover: string; photo_ids: string[] };
  badge?: string | null;
  /** A button over the cover's lower right corner. */
  coverAction?: ReactNode;
  children: ReactNode;
}

/** The top of a detail page: a wide cover, and a sheet with the name. */
export function CoverHeading({ item, badge, coverAction, children }: CoverHeadingProps) {
  return (
    <Box sx={frameStyle}>
      <Cover cover={item.cover} photoUrl={getPhotoUrl(item.photo_ids[0], "large")} sx={coverStyle}>
        {coverAction && (
          <Box sx={{ position: "absolute", right: 16, bottom: 32 }}>{coverAction}</Box>
        )}
      </Cover>
      <Box sx={sheetStyle}>
        <Box sx={{ display: "flex", alignItems: "center", gap: 1 }}>
          <Typography variant="pageTitle">{item.name}</Typography>
          {badge && <Tag tone="grade">{badge}</Tag>}
        </Box>
        {children}
      </Box>
    </Box>
  );
}

const frameStyle = {
  mx: { xs: -2, md: 0 },
  "&:first-of-type": { mt: { xs: -1.5, md: 0 } },
  overflow: "hidden",
  borderRadius: { md: radii.card },
  boxShadow: { md: shadows.card },
} as const;

const coverStyle = {
  aspectRatio: { xs: "3 / 2", sm: "7 / 3" },
  "& img": { objectPosition: "center 70%" },
} as const;

const sheetStyle = {
  position: "relative",
  display: "grid",
  gap: 1.25,
  mt: -2.5,
  p: { xs: "16px 16px 12px", md: "20px 24px 16px" },
  borderRadius: `${radii.sheet} ${radii.sheet} 0 0`,
  bgcolor: "background.paper",
} as const;
