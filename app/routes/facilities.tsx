import { listFacilities } from "~/api/generated";
import { vFacilityCategory } from "~/api/generated/valibot.gen";
import { facilityLabels } from "~/components/facilities/categories";
import { FacilityCard } from "~/components/facilities/FacilityCard";
import { Page } from "~/components/layout/Page";
import { FilterBar } from "~/components/lists/FilterBar";
import { createFilter } from "~/components/lists/filters";
import { PagedList } from "~/components/lists/PagedList";
import { AreaBar } from "~/components/location/AreaBar";
import { PageMetadata } from "~/components/PageMetadata";
import { NoResults } from "~/components/states/NoResults";
import { createCachedLoader } from "~/lib/cached-loader";
import { REGION } from "~/lib/location";
import { loadPageArea } from "~/lib/page-area.server";
import { GRID_PAGE_SIZE } from "~/lib/page-size";
import { getOptionParameter, getPageNumber } from "~/lib/search-params";
import type { Route } from "./+types/facilities";

const categoryFilter = createFilter("category", "类别", facilityLabels, "全部");

export async function loader(args: Route.LoaderArgs) {
  const { client, area, nearbyQuery } = await loadPageArea(args);
  const category = getOptionParameter(args.url, "category", vFacilityCategory.options);
  const query = {
    ...nearbyQuery,
    category,
    page: getPageNumber(args.url),
    page_size: GRID_PAGE_SIZE,
  };
  return { area, facilities: await listFacilities({ client, query }) };
}

export const clientLoader = createCachedLoader<typeof loader>({ name: "facilities" });

export default function FacilitiesPage({ loaderData: { area, facilities } }: Route.ComponentProps) {
  return (
    <Page
      title="公共设施"
      toolbar={
        <>
          <AreaBar area={area} />
          <FilterBar chips={categoryFilter} />
        </>
      }
    >
      <PageMetadata
        title="公共设施"
        description="按距离查找广西景区的厕所、停车场、游客中心和医务点。"
      />
      <PagedList
        page={facilities}
        columns={{ xs: 1, sm: 2, lg: 3 }}
        renderItem={(facility) => <FacilityCard key={facility.id} facility={facility} />}
        empty={<NoResults noun="设施" resetPath={`?city=${REGION.cityCode}`} area={area} />}
      />
    </Page>
  );
}
