import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Tab from "@mui/material/Tab";
import Tabs from "@mui/material/Tabs";
import Typography from "@mui/material/Typography";
import { href } from "react-router";
import { listOwnTrips, listPublicTrips, type TripSummary } from "~/api/generated";
import { FeatureBanner } from "~/components/FeatureBanner";
import { Page } from "~/components/layout/Page";
import { CoverCard } from "~/components/lists/CoverCard";
import { PagedList } from "~/components/lists/PagedList";
import { SearchField } from "~/components/lists/SearchField";
import { PageMetadata } from "~/components/PageMetadata";
import { ScorePill } from "~/components/reviews/ScorePill";
import { SectionCard } from "~/components/SectionCard";
import { EmptyState } from "~/components/states/EmptyState";
import { getApiClient } from "~/lib/api.server";
import { createCachedLoader, TAB_TTL_SECONDS } from "~/lib/cached-loader";
import { formatDate } from "~/lib/dates";
import { getPageNumber } from "~/lib/search-params";
import { requireSession } from "~/lib/session.server";
import { MAX_KEYWORD_LENGTH } from "~/lib/text";
import { useSearchLink } from "~/lib/use-search-link";
import type { Route } from "./+types/trips._index";

const INTRODUCTION = "按开放时间、路程、余票和预算排好每一天，门票和酒店一单订齐";

export default function TripsPage({ loaderData: { trips, isOwn } }: Route.ComponentProps) {
  const { searchParams } = useSearchLink();
  const placeId = Number(searchParams.get("place"));
  const placeQuery = placeId ? `?place=${placeId}` : "";
  return (
    <Page
      title={placeId ? "加入哪个行程" : "行程规划"}
      toolbar={
        <Tabs value={isOwn ? 1 : 0} aria-label="行程列表">
          <Tab label="大家的行程" href={href("/trips")} />
          <Tab label="我的行程" href={`${href("/trips")}?tab=mine`} />
        </Tabs>
      }
    >
      <PageMetadata title="行程规划" description={INTRODUCTION} />
      {!isOwn && <FeatureBanner title="说出想法，排好行程" hint={INTRODUCTION} />}
      <Box
        sx={{
          display: "flex",
          flexWrap: "wrap",
          gap: 1.5,
          "& > *": { flex: { xs: "auto", md: "none" } },
        }}
      >
        <Button variant="contained" size="large" href={href("/trips/new") + placeQuery}>
          {placeId ? "用这个地点新建行程" : "规划新行程"}
        </Button>
        {!placeId && (
          <Button variant="tonal" size="large" href={href("/custom-tours")}>
            请定制师安排
          </Button>
        )}
      </Box>
      <SectionCard>
        <SearchField name="keyword" placeholder="搜索行程或景点" searchParams={searchParams} />
      </SectionCard>
      <PagedList
        page={trips}
        renderItem={(trip) => <TripCard key={trip.id} trip={trip} placeQuery={placeQuery} />}
        empty={
          <EmptyState
            title={searchParams.get("keyword") ? "没有找到相关行程" : "还没有行程"}
            hint="选好城市和日期，马上就能排出一份"
          />
        }
      />
    </Page>
  );
}

function TripCard({ trip, placeQuery }: { trip: TripSummary; placeQuery: string }) {
  const path = href("/trips/:tripId", { tripId: String(trip.id) });
  const facts = [
    trip.start_date && `${formatDate(trip.start_date)}出发`,
    `${trip.day_count} 天`,
    trip.like_count > 0 && `${trip.like_count} 人点赞`,
  ];
  return (
    <CoverCard
      href={placeQuery ? `${path}/edit${placeQuery}` : path}
      cover={trip.cover}
      title={trip.title}
    >
      <ScorePill rated={trip} />
      <Typography variant="body2" color="textSecondary">
        {trip.highlights.join(" · ") || "还没有添加景点"}
      </Typography>
      <Typography variant="caption" color="primary">
        {facts.filter(Boolean).join(" · ")}
      </Typography>
    </CoverCard>
  );
}

export async function loader({ context, url }: Route.LoaderArgs) {
  const isOwn = url.searchParams.get("tab") === "mine";
  if (isOwn) requireSession(context);
  const keyword = url.searchParams.get("keyword")?.slice(0, MAX_KEYWORD_LENGTH);
  const options = { client: getApiClient(context), query: { keyword, page: getPageNumber(url) } };
  return { trips: await (isOwn ? listOwnTrips(options) : listPublicTrips(options)), isOwn };
}

export const clientLoader = createCachedLoader<typeof loader>({
  name: "trips",
  ttlSeconds: TAB_TTL_SECONDS,
});
