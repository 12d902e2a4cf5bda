import { href } from "react-router";
import { getHotel, getReviewSummary } from "~/api/generated";
import { CouponStrip } from "~/components/coupons/CouponStrip";
import { Fact, FactList } from "~/components/FactList";
import { Page } from "~/components/layout/Page";
import { PageMetadata } from "~/components/PageMetadata";
import { PlaceActions } from "~/components/places/PlaceActions";
import { ReviewSection } from "~/components/reviews/ReviewSection";
import { OfferBar } from "~/components/venues/OfferRow";
import { VenueIntroduction, VenueOverview } from "~/components/venues/VenueOverview";
import { getApiClient } from "~/lib/api.server";
import { addSpanToPath, parseDateSpan } from "~/lib/date-spans";
import { formatDate } from "~/lib/dates";
import { parseHotelParty, buildPartyParams } from "~/lib/hotel-party";
import { getPhotoUrl } from "~/lib/illustrations";
import { themeLabels } from "~/lib/place-labels";
import { getPlacePath } from "~/lib/place-paths";
import { listProductRules, starRatingLabels } from "~/lib/venue-labels";
import type { Route } from "./+types/route";
import { listPartyRates, Rooms } from "./Rooms";

export default function HotelPage({ loaderData }: Route.ComponentProps) {
  const { place, closures, rooms, span, party, reviews } = loaderData;
  const aside = (
    <OfferBar
      pricesFen={rooms.flatMap((room) => listPartyRates(room, party).map((rate) => rate.total_fen))}
      emptyText="所选日期无房"
      details={
        <FactList>
          <Fact name="入住">{formatDate(span.start_date)}</Fact>
          <Fact name="离店">{formatDate(span.end_date)}</Fact>
          <Fact name="房间和人数">
            {party.room_count} 间 {party.guest_count} 人
          </Fact>
        </FactList>
      }
      href={`${addSpanToPath(getPlacePath(place), span, buildPartyParams(party))}#rooms`}
      buttonLabel="选择房型"
    />
  );
  return (
    <Page
      title="酒店详情"
      documentTitle={place.name}
      backTo={addSpanToPath(href("/hotels"), span, buildPartyParams(party))}
      actions={<PlaceActions place={place} />}
      aside={aside}
    >
      <PageMetadata
        title={place.name}
        description={`${place.name}的房型、价格和设施。${place.summary}`}
        image={getPhotoUrl(place.photo_ids[0])}
        structuredData={{ "@type": "LodgingBusiness", address: place.address }}
      />
      <VenueOverview
        place={place}
        closures={closures}
        badge={
          place.category === "homestay" ? "民宿" : starRatingLabels[place.details.star_rating ?? 0]
        }
        tags={place.themes.map((theme) => themeLabels[theme])}
      />
      <CouponStrip productIds={rooms.map(({ product }) => product.id)} />
      <Rooms rooms={rooms} span={span} party={party} />
      <VenueIntroduction
        place={place}
        rules={rooms[0] ? listProductRules(rooms[0].product.details) : []}
      />
      <ReviewSection summary={reviews} />
    </Page>
  );
}

export async function loader({ context, params, url }: Route.LoaderArgs) {
  const span = parseDateSpan(url.searchParams);
  const path = { place_slug: params.placeSlug };
  const client = getApiClient(context);
  const hotel = await getHotel({ client, path, query: span });
  const reviews = await getReviewSummary({
    client,
    path: { target_type: "place", target_id: hotel.place.id },
  });
  return { ...hotel, span, party: parseHotelParty(url.searchParams), reviews };
}
