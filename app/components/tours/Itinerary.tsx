import Box from "@mui/material/Box";
import Typography from "@mui/material/Typography";
import type { TourDetailsOutput } from "~/api/generated";
import { Prose } from "~/components/Prose";
import { Tag } from "~/components/Tag";

export function Itinerary({ details: { days } }: { details: TourDetailsOutput }) {
  return (
    <Box component="ol" sx={{ display: "grid", gap: 1, m: 0, p: 0, listStyle: "none" }}>
      {days.map(({ title, description, meals, lodging }, index) => (
        <li key={index}>
          <Typography
            component="h3"
            sx={{ display: "flex", alignItems: "center", gap: 1, fontWeight: 700 }}
          >
            <Tag tone="grade">第 {index + 1} 天</Tag>
            {title}
          </Typography>
          <Box sx={dayStyle}>
            <Prose>{description}</Prose>
            <Box sx={{ display: "flex", flexWrap: "wrap", gap: 0.5 }}>
              {meals && <Tag tone="neutral">餐饮：{meals}</Tag>}
              {lodging && <Tag tone="neutral">住宿：{lodging}</Tag>}
            </Box>
          </Box>
        </li>
      ))}
    </Box>
  );
}

const dayStyle = {
  display: "grid",
  gap: 0.75,
  mt: 0.75,
  ml: 1,
  pb: 1,
  pl: 2,
  borderLeft: "2px dotted",
  borderColor: "inputBorder",
} as const;
