import ContentCopyRounded from "@mui/icons-material/ContentCopyRounded";
import NearMeRounded from "@mui/icons-material/NearMeRounded";
import PhoneRounded from "@mui/icons-material/PhoneRounded";
import PlaceTwoTone from "@mui/icons-material/PlaceTwoTone";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Typography from "@mui/material/Typography";
import type { ScenicDetail } from "~/api/generated";
import { getPlaceNavigationPath } from "~/lib/map-links";
import { useCopyAddress } from "~/lib/use-copy-address";

/** The address, with buttons to copy it, navigate and call. */
export function PlaceAddress({
  place,
}: {
  place: Pick<ScenicDetail, "slug" | "address" | "phone_number">;
}) {
  const copyAddress = useCopyAddress();
  return (
    <Box sx={{ display: "flex", flexWrap: "wrap", alignItems: "center", mr: -1.5, my: -0.5 }}>
      <PlaceTwoTone color="primary" fontSize="small" />
      <Typography variant="body2" sx={{ flex: "1 1 9em", ml: 1 }}>
        {place.address}
      </Typography>
      <Button
        size="small"
        startIcon={<ContentCopyRounded />}
        onClick={() => copyAddress(place.address)}
      >
        复制
      </Button>
      <Button size="small" startIcon={<NearMeRounded />} href={getPlaceNavigationPath(place.slug)}>
        导航
      </Button>
      {place.phone_number && (
        <Button
          component="a"
          href={`tel:${place.phone_number}`}
          size="small"
          startIcon={<PhoneRounded />}
        >
          电话
        </Button>
      )}
    </Box>
  );
}
