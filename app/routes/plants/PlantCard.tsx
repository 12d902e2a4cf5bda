import Box from "@mui/material/Box";
import Chip from "@mui/material/Chip";
import Typography from "@mui/material/Typography";
import { href, Link } from "react-router";
import type { Plant } from "~/api/generated";
import { SectionCard } from "~/components/SectionCard";
import { WITH_LARGE_TEXT } from "~/lib/large-text";
import { radii } from "~/theme/tokens";

const months = Array.from({ length: 12 }, (_, index) => index + 1);

export function PlantCard({ plant }: { plant: Plant }) {
  return (
    <SectionCard title={plant.name} hint={plant.latin_name}>
      <Typography color="textSecondary">{plant.description}</Typography>
      {plant.flowering_months.length > 0 && (
        <Box
          role="img"
          aria-label={`花期 ${plant.flowering_months.join("、")} 月`}
          sx={monthGridStyle}
        >
          {months.map((month) => (
            <Box
              key={month}
              sx={[monthStyle, plant.flowering_months.includes(month) && floweringStyle]}
            >
              {month}
            </Box>
          ))}
        </Box>
      )}
      <Box sx={{ display: "flex", flexWrap: "wrap", gap: 1 }}>
        {plant.sites.map(({ slug, name }) => (
          <Chip
            key={slug}
            component={Link}
            to={href("/scenic/:placeSlug", { placeSlug: slug })}
            label={name}
            clickable
          />
        ))}
      </Box>
    </SectionCard>
  );
}

const monthGridStyle = {
  display: "grid",
  gridTemplateColumns: "repeat(12, 1fr)",
  gap: "2px",
  typography: "label",
  [WITH_LARGE_TEXT]: { gridTemplateColumns: "repeat(6, 1fr)" },
} as const;

const monthStyle = {
  py: 0.25,
  borderRadius: radii.tag,
  textAlign: "center",
  color: "text.tertiary",
  bgcolor: "background.default",
} as const;
const floweringStyle = { color: "common.white", bgcolor: "primary.main" } as const;
