import Box from "@mui/material/Box";
import ButtonBase from "@mui/material/ButtonBase";
import { href } from "react-router";
import * as v from "valibot";
import { listDishes, listRestaurants, type DishResponse } from "~/api/generated";
import { vListRestaurantsQuery } from "~/api/generated/valibot.gen";
import { Cover } from "~/components/Cover";
import { Page } from "~/components/layout/Page";
import { FilterBar } from "~/components/lists/FilterBar";
import { createFilter } from "~/components/lists/filters";
import { PagedList } from "~/components/lists/PagedList";
import { SearchField } from "~/components/lists/SearchField";
import { CityMenu } from "~/components/location/AreaBar";
import { MoreLink } from "~/components/MoreLink";
import { PageMetadata } from "~/components/PageMetadata";
import { SectionCard } from "~/components/SectionCard";
import { NoResults } from "~/components/states/NoResults";
import {
  distanceFilter,
  getListOriginName,
  parsePriceRange,
  sortFilter,
} from "~/components/venues/filters";
import { RestaurantCard } from "~/components/venues/RestaurantCard";
import { getPhotoUrl, isCoverMirrored } from "~/lib/illustrations";
import { getCityFilter, REGION } from "~/lib/location";
import { loadPageArea } from "~/lib/page-area.server";
import { GRID_PAGE_SIZE } from "~/lib/page-size";
import { parseSearchQuery } from "~/lib/search-query.server";
import { useSearchLink } from "~/lib/use-search-link";
import { radii } from "~/theme/tokens";
import type { Route } from "./+types/restaurants._index";

const FEATURED_DISH_COUNT = 9;

const categoryFilter = createFilter(
  "category",
  "类别",
  { restaurant: "地方菜", snack_bar: "米粉小吃", food_street: "美食街" },
  "全部",
);
const priceFilter = createFilter(
  "price",
  "人均",
  {
    "-30": "¥30 以内",
    "30-80": "¥30–80",
    "80-": "¥80 以上",
  },
  "不限",
);

export default function RestaurantListPage({ loaderData }: Route.ComponentProps) {
  const { restaurants, dishes, area, originName } = loaderData;
  const { searchParams } = useSearchLink();
  const toolbar = (
    <>
      <SearchField
        name="keyword"
        placeholder="餐厅名称或地址"
        searchParams={searchParams}
        scope={<CityMenu area={area} />}
      />
      <FilterBar menus={[sortFilter, priceFilter, distanceFilter]} chips={categoryFilter} />
    </>
  );
  return (
    <Page title="广西美食" documentTitle={`${area.name}美食`} toolbar={toolbar}>
      <PageMetadata title="广西美食" description="广西各地的餐厅、小吃和美食街，在线购买套餐券。" />
      {dishes.length > 0 && <FoodSquare areaName={area.name} dishes={dishes} />}
      <PagedList
        page={restaurants}
        renderItem={(place, index, items) => (
          <RestaurantCard
            key={place.id}
            place={place}
            originName={originName}
            isMirrored={isCoverMirrored(items, index)}
          />
        )}
        empty={
          <NoResults
            noun="餐厅"
            resetPath={`${href("/restaurants")}?city=${REGION.cityCode}`}
            area={area}
          />
        }
      />
    </Page>
  );
}

function FoodSquare({ areaName, dishes }: { areaName: string; dishes: DishResponse[] }) {
  return (
    <SectionCard
      title="美食广场"
      hint={`${areaName}必吃`}
      action={<MoreLink href={href("/dishes")} label="全部名菜" />}
    >
      <Box sx={{ display: "flex", gap: 1.25, m: -0.5, p: 0.5, overflowX: "auto" }}>
        {dishes.map((dish, index) => (
          <ButtonBase
            key={dish.id}
            href={href("/dishes/:dishSlug", { dishSlug: dish.slug })}
            sx={dishStyle}
          >
            <Cover
              cover={dish.cover}
              photoUrl={getPhotoUrl(dish.photo_ids[0])}
              isMirrored={isCoverMirrored(dishes, index)}
              sx={{ width: "100%", borderRadius: radii.field }}
            />
            {dish.name}
          </ButtonBase>
        ))}
      </Box>
    </SectionCard>
  );
}

export async function loader(args: Route.LoaderArgs) {
  const { searchParams } = args.url;
  const { client, area, nearbyQuery } = await loadPageArea(args);
  const filters = parseSearchQuery(
    args.url,
    v.pick(vListRestaurantsQuery, [
      "page",
      "keyword",
      "category",
      "sort",
      "max_distance_kilometers",
    ]),
  );
  const [restaurants, dishes] = await Promise.all([
    listRestaurants({
      client,
      query: {
        ...filters,
        ...nearbyQuery,
        ...parsePriceRange(searchParams),
        page_size: GRID_PAGE_SIZE,
      },
    }),
    listDishes({
      client,
      query: {
        city_code: getCityFilter(area),
        keyword: filters.keyword,
        page_size: FEATURED_DISH_COUNT,
      },
    }),
  ]);
  const originName = getListOriginName(area, searchParams);
  return { restaurants, dishes: filters.page === 1 ? dishes.items : [], area, originName };
}

const dishStyle = {
  flex: { xs: "0 0 5.75rem", md: "0 0 6.875rem" },
  flexDirection: "column",
  justifyContent: "start",
  gap: 0.5,
  typography: "caption",
  textAlign: "center",
} as const;
