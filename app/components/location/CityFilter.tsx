import { WHOLE_REGION_LABEL } from "~/components/content/labels";
import { FilterMenu, type FilterOption } from "~/components/lists/FilterBar";

interface CityFilterProps {
  cities: FilterOption[];
  /** The search parameter. */
  name?: string;
}

/** Starts at the whole region, whereas `CityMenu` starts at the visitor's area. */
export function CityFilter({ cities, name = "city" }: CityFilterProps) {
  const options = [{ value: "", label: WHOLE_REGION_LABEL }, ...cities];
  return <FilterMenu name={name} label={WHOLE_REGION_LABEL} options={options} />;
}
