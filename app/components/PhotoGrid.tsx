import Box from "@mui/material/Box";
import Link from "@mui/material/Link";
import { getPhotoUrl } from "~/lib/illustrations";
import { radii } from "~/theme/tokens";

/** The photos of a place or a product, each linking to its full size. */
export function PhotoGrid({ name, photoIds }: { name: string; photoIds: string[] }) {
  if (photoIds.length === 0) return null;
  return (
    <Box sx={{ display: "grid", gridTemplateColumns: "repeat(3, 1fr)", gap: 1 }}>
      {photoIds.map((id, index) => (
        <Link key={id} component="a" href={getPhotoUrl(id, "large")} target="_blank">
          <Box
            component="img"
            src={getPhotoUrl(id)}
            alt={`${name}照片 ${index + 1}`}
            loading="lazy"
            sx={photoStyle}
          />
        </Link>
      ))}
    </Box>
  );
}

const photoStyle = {
  display: "block",
  width: "100%",
  aspectRatio: "4 / 3",
  borderRadius: radii.field,
  objectFit: "cover",
} as const;
