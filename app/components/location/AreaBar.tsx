import Box from "@mui/material/Box";
import Typography from "@mui/material/Typography";
import { useNavigate } from "react-router";
import { FilterMenu } from "~/components/lists/FilterBar";
import { getOriginName } from "~/lib/location";
import type { PageArea } from "~/lib/page-area.server";
import { useSearchLink } from "~/lib/use-search-link";
import { LocateButton } from "./LocateButton";

/** Sets `?city=`. */
export function CityMenu({ area }: { area: PageArea }) {
  return (
    <FilterMenu
      name="city"
      label={area.name}
      options={area.cityOptions}
      defaultValue={area.cityCode}
    />
  );
}

/** The city of a list that is sorted by distance, and where the distances start. */
export function AreaBar({ area }: { area: PageArea }) {
  const navigate = useNavigate();
  const { getSearchLink } = useSearchLink();
  return (
    <Box sx={{ display: "flex", flexWrap: "wrap", alignItems: "center", columnGap: 1, mr: -1 }}>
      <CityMenu area={area} />
      <Typography variant="caption" sx={{ flex: 1, color: "text.tertiary" }}>
        按离{getOriginName(area)}的直线距离排序
      </Typography>
      <LocateButton onLocated={() => navigate(getSearchLink({ city: "" }), { replace: true })} />
    </Box>
  );
}
