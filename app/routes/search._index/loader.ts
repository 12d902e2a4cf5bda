import { listBanners, listSearchTypes, searchDocuments } from "~/api/generated";
import { getApiClient } from "~/lib/api.server";
import { listCityOptions } from "~/lib/cities.server";
import { GRID_PAGE_SIZE } from "~/lib/page-size";
import { parseSearchFilters } from "~/lib/search-filters.server";
import { getPageNumber } from "~/lib/search-params";
import type { Route } from "./+types/route";

const RECOMMENDATION_COUNT = 6;

/** Without a keyword or a filter, the results are recommendations. */
export async function loader({ url, context }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const filters = parseSearchFilters(url);
  const hasSearch = Object.values(filters).some(Boolean);
  const query = hasSearch
    ? { ...filters, page: getPageNumber(url), page_size: GRID_PAGE_SIZE }
    : { page_size: RECOMMENDATION_COUNT };
  const [results, types, cityOptions, tags] = await Promise.all([
    searchDocuments({ client, query }),
    listSearchTypes({ client }),
    listCityOptions(client),
    hasSearch ? [] : listBanners({ client, query: { position: "search_tag" } }),
  ]);
  return {
    keyword: filters.keyword,
    hasSearch,
    results,
    types,
    hotKeywords: tags.map(({ title }) => title),
    cityOptions,
  };
}
