import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Typography from "@mui/material/Typography";
import { href } from "react-router";
import * as v from "valibot";
import {
  copyTrip,
  getReviewSummary,
  getTrip,
  likeTrip,
  unlikeTrip,
  type TripStopDetail,
} from "~/api/generated";
import { CheckInButton } from "~/components/check-ins/CheckInButton";
import { CoverHeading } from "~/components/CoverHeading";
import { Page } from "~/components/layout/Page";
import { PageMetadata } from "~/components/PageMetadata";
import { ReviewSection } from "~/components/reviews/ReviewSection";
import { SectionHeader } from "~/components/SectionHeader";
import { ShareButton } from "~/components/ShareButton";
import { EmptyState } from "~/components/states/EmptyState";
import { Tag } from "~/components/Tag";
import { DayBudget } from "~/components/trips/DayBudget";
import { DayNotices, listStopConflicts } from "~/components/trips/DayNotices";
import { DayTabs, useSelectedDay } from "~/components/trips/DayTabs";
import { stopListStyle, StopRow } from "~/components/trips/StopRow";
import { describeTrip } from "~/components/trips/trip-text";
import { createCachedLoader, TAB_TTL_SECONDS } from "~/lib/cached-loader";
import { formatDate } from "~/lib/dates";
import { submitForm } from "~/lib/forms.server";
import { getPlaceNavigationPath } from "~/lib/map-links";
import { getMapScriptUrl } from "~/lib/map-script.server";
import { submitToServer } from "~/lib/network";
import { redirectWithToast } from "~/lib/redirects";
import { requireSession } from "~/lib/session.server";
import { getTripOptions } from "~/lib/trips.server";
import type { Route } from "./+types/route";
import { DayMap } from "./DayMap";
import { DownloadButton } from "./DownloadButton";
import { Publication, TripBar } from "./TripActions";

export default function TripPage({
  loaderData: { trip, mapScriptUrl, reviews },
}: Route.ComponentProps) {
  const { day, dayIndex } = useSelectedDay(trip);
  const { owner } = trip;
  const weather = day.typical_weather;
  return (
    <Page
      title={owner ? "我的行程" : "行程详情"}
      documentTitle={trip.title}
      backTo={href("/trips") + (owner ? "?tab=mine" : "")}
      actions={
        <>
          <DownloadButton trip={trip} />
          {(!owner || owner.moderation_status === "published") && (
            <ShareButton title={trip.title} />
          )}
        </>
      }
      aside={<TripBar trip={trip} dayIndex={dayIndex} />}
    >
      {!owner && <PageMetadata title={trip.title} description={describeTrip(trip)} />}
      <CoverHeading item={{ name: trip.title, cover: trip.cover, photo_ids: [] }}>
        <Typography variant="body2" color="textSecondary">
          {trip.is_generated && <Tag>智能规划</Tag>} {describeTrip(trip)}
          {owner?.has_gentle_pace && " · 已为老人或幼儿放慢节奏"}
        </Typography>
        <DayTabs trip={trip} />
      </CoverHeading>
      <DayNotices trip={trip} dayIndex={dayIndex} />
      <SectionHeader title={owner ? formatDate(day.date) : `第 ${dayIndex + 1} 天`} />
      <Typography variant="caption" color="textSecondary">
        {weather.month} 月常年气温 {weather.mean_low_celsius}–{weather.mean_high_celsius}℃，约{" "}
        {weather.rain_days} 天有雨（非预报）
      </Typography>
      {day.stops.length === 0 ? (
        <EmptyState
          title="这一天还没有安排"
          hint={owner ? "点“编辑行程”添加地点" : "看看别的日子"}
        />
      ) : (
        <>
          <Box component="ol" sx={stopListStyle}>
            {day.stops.map((stop, index) => (
              <li key={index}>
                <StopRow stop={stop} conflicts={listStopConflicts(trip, dayIndex, index)}>
                  <StopLinks stop={stop} />
                  {owner && stop.place.kind === "scenic" && (
                    <CheckInButton
                      key={stop.place.id}
                      placeId={stop.place.id}
                      variant="text"
                      size="small"
                    />
                  )}
                </StopRow>
              </li>
            ))}
          </Box>
          <DayBudget trip={trip} day={day} />
          <DayMap key={dayIndex} day={day} scriptUrl={mapScriptUrl} />
        </>
      )}
      <Publication trip={trip} />
      {reviews && <ReviewSection summary={reviews} isOwn={Boolean(owner)} />}
    </Page>
  );
}

function StopLinks({ stop: { offer, place } }: { stop: TripStopDetail }) {
  const orderNumber = offer?.order_number;
  return (
    <>
      {orderNumber && (
        <Button size="small" href={href("/orders/:orderNumber", { orderNumber })}>
          {offer.is_paid ? "查看凭证" : "去付款"}
        </Button>
      )}
      <Button size="small" href={getPlaceNavigationPath(place.slug)}>
        导航
      </Button>
    </>
  );
}

export async function loader(args: Route.LoaderArgs) {
  const options = getTripOptions(args);
  const trip = await getTrip(options);
  const isPublic = !trip.owner || trip.owner.moderation_status === "published";
  const path = { target_type: "trip", target_id: trip.id } as const;
  const reviews = isPublic ? await getReviewSummary({ client: options.client, path }) : null;
  return { trip, mapScriptUrl: getMapScriptUrl(), reviews };
}

export const clientLoader = createCachedLoader<typeof loader>({
  name: "trip",
  ignoresSearch: true,
  ttlSeconds: TAB_TTL_SECONDS,
});

const commandSchema = v.object({ intent: v.picklist(["like", "unlike", "copy"]) });

export async function action(args: Route.ActionArgs) {
  requireSession(args.context);
  const options = getTripOptions(args);
  return submitForm(await args.request.formData(), commandSchema, async ({ intent }) => {
    if (intent === "copy") {
      const tripId = String((await copyTrip(options)).trip_id);
      return redirectWithToast(href("/trips/:tripId/edit", { tripId }), "已复制，请确认出发日期");
    }
    await (intent === "like" ? likeTrip(options) : unlikeTrip(options));
    return undefined;
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
