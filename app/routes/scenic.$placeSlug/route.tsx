import Box from "@mui/material/Box";
import Typography from "@mui/material/Typography";
import { isbot } from "isbot";
import { href } from "react-router";
import {
  getGuide,
  getReviewSummary,
  getScenicPlace,
  recordPlaceView,
  type ScenicDetailResponse,
} from "~/api/generated";
import { CheckInButton } from "~/components/check-ins/CheckInButton";
import { CouponStrip } from "~/components/coupons/CouponStrip";
import { Page } from "~/components/layout/Page";
import { CardGrid } from "~/components/lists/CardGrid";
import { PageMetadata } from "~/components/PageMetadata";
import { PhotoGrid } from "~/components/PhotoGrid";
import { PlaceActions } from "~/components/places/PlaceActions";
import { PlaceGridCard } from "~/components/places/PlaceGridCard";
import { TermList, TicketTerms } from "~/components/products/TicketTerms";
import { Prose } from "~/components/Prose";
import { ReviewSection } from "~/components/reviews/ReviewSection";
import { SectionCard } from "~/components/SectionCard";
import { SectionHeader } from "~/components/SectionHeader";
import { getApiClient } from "~/lib/api.server";
import { createCachedLoader } from "~/lib/cached-loader";
import { getPhotoUrl, isCoverMirrored } from "~/lib/illustrations";
import { accessibilityLabels, describeOpeningHours } from "~/lib/place-labels";
import type { Route } from "./+types/route";
import { BookingBar } from "./BookingBar";
import { Overview } from "./Overview";
import { SectionTabs } from "./SectionTabs";
import { Tickets } from "./Tickets";

const sections = [
  { id: "tickets", label: "门票" },
  { id: "introduction", label: "简介" },
  { id: "notes", label: "须知" },
  { id: "reviews", label: "点评" },
  { id: "nearby", label: "周边" },
];

export async function loader({ params, context, request }: Route.LoaderArgs) {
  const options = { client: getApiClient(context), path: { place_slug: params.placeSlug } };
  // The API refuses a repeated view, and no failure to count one concerns the visitor.
  if (!isbot(request.headers.get("User-Agent"))) recordPlaceView(options).catch(() => {});
  const [detail, guide] = await Promise.all([getScenicPlace(options), getGuide(options)]);
  const path = { target_type: "place", target_id: detail.place.id } as const;
  const reviews = await getReviewSummary({ client: options.client, path });
  return { ...detail, reviews, hasGuide: guide.stops.length > 0 };
}

export const clientLoader = createCachedLoader<typeof loader>({
  name: "scenic-detail",
  isPublic: true,
  ignoresSearch: true,
});

export default function ScenicDetailPage({ loaderData: detail }: Route.ComponentProps) {
  const { place } = detail;
  return (
    <Page
      title="景区详情"
      documentTitle={place.name}
      backTo={href("/scenic")}
      actions={<PlaceActions place={place} />}
      aside={<BookingBar detail={detail} />}
    >
      <PageMetadata
        title={place.name}
        description={`${place.name}的门票、开放时间和游玩须知。${place.summary}`}
        image={getPhotoUrl(place.photo_ids[0])}
        structuredData={{
          "@type": "TouristAttraction",
          address: place.address,
          telephone: place.phone_number ?? undefined,
          isAccessibleForFree: place.is_open_access,
        }}
      />
      <Overview detail={detail} hasGuide={detail.hasGuide} />
      <SectionTabs key={place.id} sections={sections} />
      <Tickets detail={detail} />
      <CouponStrip
        productIds={detail.tickets.filter(({ kind }) => kind === "ticket").map(({ id }) => id)}
      />
      <SectionCard id="introduction" title="景区简介">
        <Typography variant="sectionTitle" component="p" sx={{ color: "primary.dark" }}>
          {place.summary}
        </Typography>
        <Prose>{place.description}</Prose>
        <PhotoGrid name={place.name} photoIds={place.photo_ids} />
      </SectionCard>
      <SectionCard title="到此一游" action={<CheckInButton key={place.id} placeId={place.id} />}>
        <Typography color="textSecondary">
          到景区后打卡，点亮这座城市。凭证核销后会自动打卡。
        </Typography>
      </SectionCard>
      <Notes detail={detail} />
      <ReviewSection summary={detail.reviews} />
      <NearbyPlaces places={detail.nearby_places} />
    </Page>
  );
}

function Notes({ detail: { place, tickets } }: { detail: ScenicDetailResponse }) {
  const [mainTicket] = tickets;
  return (
    <SectionCard
      id="notes"
      title="游玩须知"
      hint={tickets.length > 1 ? `以「${mainTicket?.name}」为例` : undefined}
    >
      <TermList title="开放时间" lines={[describeOpeningHours(place.opening_hours)]} />
      <TermList
        title="无障碍与便民设施"
        lines={[place.accessibility.map((feature) => accessibilityLabels[feature]).join("、")]}
      />
      {mainTicket && <TicketTerms ticket={mainTicket} />}
    </SectionCard>
  );
}

function NearbyPlaces({ places }: { places: ScenicDetailResponse["nearby_places"] }) {
  return (
    <Box component="section" id="nearby" sx={{ display: "grid", gap: 1.5 }}>
      <SectionHeader title="周边景区" />
      {places.length === 0 && <Typography color="textSecondary">附近还没有收录其他景区</Typography>}
      <CardGrid columns={{ xs: 2, sm: 3, md: 2, lg: 3 }}>
        {places.map((place, index) => (
          <PlaceGridCard key={place.id} place={place} isMirrored={isCoverMirrored(places, index)} />
        ))}
      </CardGrid>
    </Box>
  );
}
