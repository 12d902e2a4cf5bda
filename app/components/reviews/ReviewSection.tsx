import Button from "@mui/material/Button";
import Divider from "@mui/material/Divider";
import Typography from "@mui/material/Typography";
import { Fragment } from "react";
import type { ReviewSummary } from "~/api/generated";
import { ReportButton } from "~/components/moderation/ReportButton";
import { MoreLink } from "~/components/MoreLink";
import { SectionCard } from "~/components/SectionCard";
import { getReviewPaths } from "./labels";
import { RatingOverview } from "./RatingOverview";
import { ReviewItem } from "./ReviewItem";

/** The reviews on a detail page, with the id "reviews". `summary` is `getReviewSummary`'s result. */
export function ReviewSection({
  summary,
  isOwn = false,
}: {
  summary: ReviewSummary;
  /** The viewer made the target, and cannot review it. */
  isOwn?: boolean;
}) {
  const paths = getReviewPaths(summary.target);
  const hasReviews = summary.review_count > 0;
  return (
    <SectionCard
      id="reviews"
      title="游客点评"
      action={
        hasReviews && <MoreLink href={paths.list} label={`全部 ${summary.review_count} 条`} />
      }
    >
      <RatingOverview summary={summary} />
      {summary.latest_reviews.map((review) => (
        <Fragment key={review.id}>
          <Divider />
          <ReviewItem
            review={review}
            actions={<ReportButton contentType="review" contentId={review.id} />}
          />
        </Fragment>
      ))}
      {!hasReviews && (
        <Typography color="textSecondary">
          {isOwn ? "还没有点评" : "还没有点评，来分享你的体验吧"}
        </Typography>
      )}
      {!isOwn && (
        <Button variant="tonal" href={paths.editor} sx={{ alignSelf: { md: "start" } }}>
          写点评
        </Button>
      )}
    </SectionCard>
  );
}
