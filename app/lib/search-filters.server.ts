import * as v from "valibot";
import { vPlaceTheme, vSearchType } from "~/api/generated/valibot.gen";
import { cityCodeSchema } from "./location.server";
import { getOptionParameter } from "./search-params";
import { MAX_KEYWORD_LENGTH } from "./text";

/** The search page's parameters as an API query. Invalid ones are ignored. */
export function parseSearchFilters(url: URL) {
  const cityCode = url.searchParams.get("city");
  const keyword = url.searchParams.get("keyword")?.replaceAll("\0", " ").trim() ?? "";
  return {
    keyword: Array.from(keyword).slice(0, MAX_KEYWORD_LENGTH).join(""),
    type: getOptionParameter(url, "type", vSearchType.options),
    theme: getOptionParameter(url, "theme", vPlaceTheme.options),
    city_code: v.is(cityCodeSchema, cityCode) ? cityCode : undefined,
  };
}
