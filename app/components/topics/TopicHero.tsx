import Box from "@mui/material/Box";
import Typography from "@mui/material/Typography";
import type { TopicPage } from "~/api/generated";
import { Cover } from "~/components/Cover";
import { radii, toRem } from "~/theme/tokens";
import { accentColors } from "./topic-style";

/** The illustration fades into the accent: downward when narrow, and leftward when wide. */
export function TopicHero({ topic }: { topic: TopicPage }) {
  const bgcolor = `color-mix(in srgb, ${accentColors[topic.accent]} 68%, black)`;
  return (
    <Box sx={{ containerType: "inline-size", mx: { xs: -2, md: 0 }, mt: { xs: -1.5, md: 0 } }}>
      <Box sx={[frameStyle, { bgcolor }]}>
        <Cover cover={topic.cover} sx={[coverStyle, !topic.tagline && { aspectRatio: "2 / 1" }]} />
        <Box sx={textStyle}>
          <Typography variant="pageTitle" component="p" sx={taglineStyle}>
            {topic.tagline || topic.title}
          </Typography>
          <Typography variant="body2">{topic.summary}</Typography>
        </Box>
      </Box>
    </Box>
  );
}

const WIDE = "@container (min-width: 700px)";

const frameStyle = {
  display: "flex",
  flexDirection: "column",
  overflow: "hidden",
  borderRadius: { md: radii.card },
  [WIDE]: { flexDirection: "row-reverse", alignItems: "center" },
} as const;

const coverStyle = {
  maskImage: "linear-gradient(black 68%, transparent)",
  [WIDE]: { width: "48%", maskImage: "linear-gradient(to left, black 65%, transparent)" },
} as const;

const textStyle = {
  position: "relative",
  flex: 1,
  mt: -3,
  px: 2,
  pb: 2.5,
  color: "common.white",
  textAlign: "center",
  overflowWrap: "anywhere",
  [WIDE]: { m: 0, p: 6, textAlign: "start" },
} as const;

const taglineStyle = {
  mb: 0.5,
  color: "highlight",
  fontSize: toRem(28),
  letterSpacing: "0.1em",
  wordBreak: "keep-all",
  [WIDE]: { fontSize: toRem(44) },
} as const;
