import Button from "@mui/material/Button";
import Typography from "@mui/material/Typography";
import { href } from "react-router";
import type { TripDetail } from "~/api/generated";
import { ActionButton } from "~/components/ActionButton";
import { PreloadAction } from "~/components/forms/PreloadAction";
import { getVisibilityLabel } from "~/components/moderation/labels";
import { ReportButton } from "~/components/moderation/ReportButton";
import { StatusTag } from "~/components/orders/StatusTag";
import { PurchaseBar } from "~/components/PurchaseBar";
import { SectionCard } from "~/components/SectionCard";
import { describeTrip } from "~/components/trips/trip-text";

export function TripBar({ trip, dayIndex }: { trip: TripDetail; dayIndex: number }) {
  const params = { tripId: String(trip.id) };
  const details = (
    <>
      <Typography variant="sectionTitle" component="p">
        {trip.title}
      </Typography>
      <Typography color="textSecondary">{describeTrip(trip)}</Typography>
    </>
  );
  if (trip.owner) {
    const editPath = `${href("/trips/:tripId/edit", params)}?day=${dayIndex + 1}`;
    return (
      <PurchaseBar details={details}>
        <Button variant="tonal" size="large" href={editPath}>
          编辑行程
        </Button>
        <Button variant="contained" size="large" href={href("/trips/:tripId/booking", params)}>
          一键预订
        </Button>
      </PurchaseBar>
    );
  }
  return (
    <PurchaseBar details={details}>
      <ActionButton
        variant="tonal"
        size="large"
        values={{ intent: trip.is_liked ? "unlike" : "like" }}
      >
        {trip.is_liked ? "已赞" : "点赞"} {trip.like_count || ""}
      </ActionButton>
      <ActionButton variant="contained" size="large" values={{ intent: "copy" }}>
        复制行程
      </ActionButton>
    </PurchaseBar>
  );
}

/** The owner publishes or withdraws the trip. Others can report it. */
export function Publication({ trip: { id, owner, like_count } }: { trip: TripDetail }) {
  if (!owner) return <ReportButton contentType="trip" contentId={id} />;
  const editPath = href("/trips/:tripId/edit", { tripId: String(id) });

  return (
    <SectionCard
      title="公开分享"
      hint={like_count > 0 ? `${like_count} 人点赞` : undefined}
      action={<StatusTag label={getVisibilityLabel(owner.moderation_status)} />}
    >
      <Typography variant="body2" color="textSecondary">
        {owner.moderation_reason ||
          "审核通过后，别人能看到标题和路线，看不到日期、同行人、备注和订单。"}
      </Typography>
      <PreloadAction path={editPath} />
      <ActionButton
        variant="outlined"
        action={editPath}
        values={{ intent: owner.is_public ? "unpublish" : "publish", version: owner.version }}
      >
        {owner.is_public ? "取消公开" : "公开这份行程"}
      </ActionButton>
    </SectionCard>
  );
}
