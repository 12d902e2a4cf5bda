import { href } from "react-router";
import { listDishes } from "~/api/generated";
import { vListDishesQuery } from "~/api/generated/valibot.gen";
import { Page } from "~/components/layout/Page";
import { FilterBar } from "~/components/lists/FilterBar";
import { createFilter } from "~/components/lists/filters";
import { PagedList } from "~/components/lists/PagedList";
import { SearchField } from "~/components/lists/SearchField";
import { CityMenu } from "~/components/location/AreaBar";
import { PageMetadata } from "~/components/PageMetadata";
import { NoResults } from "~/components/states/NoResults";
import { ListingCard } from "~/components/venues/ListingCard";
import { isCoverMirrored } from "~/lib/illustrations";
import { getCityFilter, REGION } from "~/lib/location";
import { formatMoney } from "~/lib/money";
import { loadPageArea } from "~/lib/page-area.server";
import { GRID_PAGE_SIZE } from "~/lib/page-size";
import { parseSearchQuery } from "~/lib/search-query.server";
import { useSearchLink } from "~/lib/use-search-link";
import { dishCategoryLabels, spiceLabels } from "~/lib/venue-labels";
import type { Route } from "./+types/dishes._index";

const categoryFilter = createFilter("category", "类别", dishCategoryLabels, "全部");

export default function DishListPage({ loaderData: { dishes, area } }: Route.ComponentProps) {
  const { searchParams } = useSearchLink();
  const toolbar = (
    <>
      <SearchField
        name="keyword"
        placeholder="菜名或食材"
        searchParams={searchParams}
        scope={<CityMenu area={area} />}
      />
      <FilterBar chips={categoryFilter} />
    </>
  );
  return (
    <Page title="桂菜百科" backTo={href("/restaurants")} toolbar={toolbar}>
      <PageMetadata title="桂菜百科" description="广西各地的米粉、名菜和小吃，以及去哪里吃。" />
      <PagedList
        page={dishes}
        renderItem={(dish, index, items) => (
          <ListingCard
            key={dish.id}
            item={dish}
            href={href("/dishes/:dishSlug", { dishSlug: dish.slug })}
            badge={dish.city_name}
            details={[dish.description, dish.ingredients]}
            tags={[dishCategoryLabels[dish.category], spiceLabels[dish.spice_level] ?? ""]}
            price={`参考价 ${formatMoney(dish.typical_price_fen)}`}
            isMirrored={isCoverMirrored(items, index)}
          />
        )}
        empty={
          <NoResults
            noun="名菜"
            resetPath={`${href("/dishes")}?city=${REGION.cityCode}`}
            area={area}
          />
        }
      />
    </Page>
  );
}

export async function loader(args: Route.LoaderArgs) {
  const { client, area } = await loadPageArea(args);
  const filters = parseSearchQuery(args.url, vListDishesQuery);
  const query = { ...filters, city_code: getCityFilter(area), page_size: GRID_PAGE_SIZE };
  return { dishes: await listDishes({ client, query }), area };
}
