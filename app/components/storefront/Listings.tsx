import type { ComponentProps } from "react";
import type { DistrictName, ProductListing } from "~/api/generated";
import type { GridColumns } from "~/components/lists/CardGrid";
import { FilterBar, type Filter } from "~/components/lists/FilterBar";
import { createFilter } from "~/components/lists/filters";
import { PagedList } from "~/components/lists/PagedList";
import { SearchField } from "~/components/lists/SearchField";
import { CityFilter } from "~/components/location/CityFilter";
import { CardSkeleton } from "~/components/states/CardSkeleton";
import { NoResults } from "~/components/states/NoResults";
import { isCoverMirrored } from "~/lib/illustrations";
import { useSearchLink } from "~/lib/use-search-link";
import { ProductCard } from "./ProductCard";

interface ListingsProps {
  page: ComponentProps<typeof PagedList<ProductListing>>["page"];
  /** What is listed, such as 线路. */
  noun: string;
  /** The unfiltered list. */
  path: string;
  columns?: GridColumns;
  hasRows?: boolean;
}

export function Listings({ page, noun, path, columns, hasRows }: ListingsProps) {
  return (
    <PagedList
      page={page}
      columns={columns}
      skeleton={<CardSkeleton isGrid={!hasRows} />}
      renderItem={(listing, index, items) => (
        <ProductCard
          key={listing.id}
          listing={listing}
          isRow={hasRows}
          isMirrored={isCoverMirrored(items, index)}
        />
      )}
      empty={<NoResults noun={noun} resetPath={path} />}
    />
  );
}

interface ListingFiltersProps {
  placeholder: string;
  cities: DistrictName[];
  menus: Filter[];
  chips: Filter;
}

export function ListingFilters({ placeholder, cities, menus, chips }: ListingFiltersProps) {
  const { searchParams } = useSearchLink();
  const cityOptions = cities.map(({ code, short_name }) => ({ value: code, label: short_name }));
  return (
    <>
      <SearchField
        name="keyword"
        placeholder={placeholder}
        searchParams={searchParams}
        scope={<CityFilter cities={cityOptions} />}
      />
      <FilterBar
        menus={[createFilter("sort", "销量优先", { price: "低价优先" }), ...menus]}
        chips={chips}
      />
    </>
  );
}
