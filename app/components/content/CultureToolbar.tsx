import { FilterBar, type Filter, type FilterOption } from "~/components/lists/FilterBar";
import { SearchField } from "~/components/lists/SearchField";
import { CityFilter } from "~/components/location/CityFilter";
import { useSearchLink } from "~/lib/use-search-link";

interface CultureToolbarProps {
  placeholder: string;
  cities: FilterOption[];
  chips: Filter;
}

export function CultureToolbar({ placeholder, cities, chips }: CultureToolbarProps) {
  const { searchParams } = useSearchLink();
  return (
    <>
      <SearchField
        name="keyword"
        placeholder={placeholder}
        searchParams={searchParams}
        scope={<CityFilter cities={cities} />}
      />
      <FilterBar chips={chips} />
    </>
  );
}
