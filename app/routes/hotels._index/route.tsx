import { href } from "react-router";
import * as v from "valibot";
import { listHotels } from "~/api/generated";
import { vListHotelsQuery } from "~/api/generated/valibot.gen";
import { Page } from "~/components/layout/Page";
import { PagedList } from "~/components/lists/PagedList";
import { PullToRefresh } from "~/components/lists/PullToRefresh";
import { PageMetadata } from "~/components/PageMetadata";
import { Price } from "~/components/Price";
import { NoResults } from "~/components/states/NoResults";
import { describeLocation, getListOriginName, parsePriceRange } from "~/components/venues/filters";
import { ListingCard } from "~/components/venues/ListingCard";
import { addSpanToPath, countSpanDays, parseDateSpan } from "~/lib/date-spans";
import { parseHotelParty, buildPartyParams } from "~/lib/hotel-party";
import { isCoverMirrored } from "~/lib/illustrations";
import { REGION } from "~/lib/location";
import { loadPageArea } from "~/lib/page-area.server";
import { GRID_PAGE_SIZE } from "~/lib/page-size";
import { getPlacePath } from "~/lib/place-paths";
import { parseSearchQuery } from "~/lib/search-query.server";
import { amenityLabels, starRatingLabels } from "~/lib/venue-labels";
import type { Route } from "./+types/route";
import { HotelFilters } from "./HotelFilters";

export default function HotelListPage({ loaderData }: Route.ComponentProps) {
  const { hotels, area, span, party, originName } = loaderData;
  const nightCount = countSpanDays(span);
  return (
    <Page
      title="酒店民宿"
      documentTitle={`${area.name}酒店民宿`}
      toolbar={<HotelFilters area={area} span={span} party={party} />}
    >
      <PageMetadata title="广西酒店民宿" description="按日期、档次和价格查找广西的酒店与民宿。" />
      <PullToRefresh>
        <PagedList
          page={hotels}
          renderItem={(hotel, index, items) => (
            <ListingCard
              key={hotel.id}
              item={hotel}
              rated={hotel}
              href={addSpanToPath(getPlacePath(hotel), span, buildPartyParams(party))}
              badge={
                hotel.category === "homestay" ? "民宿" : starRatingLabels[hotel.star_rating ?? 0]
              }
              details={[hotel.summary, describeLocation(hotel, originName)]}
              tags={hotel.amenities.slice(0, 2).map((amenity) => amenityLabels[amenity])}
              note={
                hotel.price_fen !== null && (nightCount > 1 ? `${nightCount} 晚均价` : "每间每晚")
              }
              price={
                hotel.price_fen === null ? (
                  "所选日期无房"
                ) : (
                  <Price amountFen={hotel.price_fen} isLowest freeLabel="免费" />
                )
              }
              isMirrored={isCoverMirrored(items, index)}
            />
          )}
          empty={
            <NoResults
              noun="酒店"
              resetPath={addSpanToPath(href("/hotels"), span, { city: REGION.cityCode })}
              area={area}
            />
          }
        />
      </PullToRefresh>
    </Page>
  );
}

export async function loader(args: Route.LoaderArgs) {
  const { searchParams } = args.url;
  const { client, area, nearbyQuery } = await loadPageArea(args);
  const span = parseDateSpan(searchParams);
  const party = parseHotelParty(searchParams);
  const filters = parseSearchQuery(
    args.url,
    v.pick(vListHotelsQuery, ["page", "keyword", "theme", "sort", "max_distance_kilometers"]),
  );
  const level = searchParams.get("level") ?? "";
  const hotels = await listHotels({
    client,
    query: {
      ...filters,
      ...nearbyQuery,
      ...span,
      ...party,
      ...parsePriceRange(searchParams),
      category: level === "homestay" ? level : undefined,
      star_rating: Object.hasOwn(starRatingLabels, level) ? Number(level) : undefined,
      page_size: GRID_PAGE_SIZE,
    },
  });
  return { hotels, area, span, party, originName: getListOriginName(area, searchParams) };
}
