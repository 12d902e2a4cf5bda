import Button from "@mui/material/Button";
import { href } from "react-router";
import { getReviewSummary, listReviews, type ReviewFilter } from "~/api/generated";
import { vListReviewsQuery } from "~/api/generated/valibot.gen";
import { Page } from "~/components/layout/Page";
import { FilterBar } from "~/components/lists/FilterBar";
import { createFilter } from "~/components/lists/filters";
import { PagedList } from "~/components/lists/PagedList";
import { ReportButton } from "~/components/moderation/ReportButton";
import { getReviewPaths } from "~/components/reviews/labels";
import { RatingOverview } from "~/components/reviews/RatingOverview";
import { ReviewItem } from "~/components/reviews/ReviewItem";
import { SectionCard } from "~/components/SectionCard";
import { EmptyState } from "~/components/states/EmptyState";
import { getApiClient } from "~/lib/api.server";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/reviews._index";

const filterLabels: Record<ReviewFilter, string> = {
  with_photos: "有图",
  verified: "消费后点评",
  positive: "好评",
  neutral: "中评",
  negative: "差评",
};

export default function ReviewsPage({ loaderData: { page, summary, tag } }: Route.ComponentProps) {
  const editorPath = summary && getReviewPaths(summary.target).editor;
  const chips = createFilter("filter", "筛选点评", filterLabels, "全部");
  return (
    <Page
      title="游客点评"
      documentTitle={summary && `${summary.target.name}的点评`}
      width="medium"
      toolbar={<FilterBar chips={chips} />}
    >
      {summary && (
        <SectionCard
          title={summary.target.name}
          action={
            <Button variant="tonal" size="small" href={editorPath} sx={{ flex: "none" }}>
              写点评
            </Button>
          }
        >
          <RatingOverview summary={summary} tag={tag} />
        </SectionCard>
      )}
      <PagedList
        page={page}
        columns={{ xs: 1 }}
        renderItem={(review) => (
          <SectionCard key={review.id}>
            <ReviewItem
              review={review}
              actions={<ReportButton contentType="review" contentId={review.id} />}
            />
          </SectionCard>
        )}
        empty={
          <EmptyState title="没有这类点评" hint="换个筛选条件，或分享你的体验">
            <Button variant="contained" href={editorPath ?? href("/scenic")}>
              {editorPath ? "写点评" : "去看看景区"}
            </Button>
          </EmptyState>
        }
      />
    </Page>
  );
}

export async function loader({ context, url }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const query = parseSearchQuery(url, vListReviewsQuery);
  const { target_id } = query;
  const target_type = query.target_type ?? "place";
  const [page, summary] = await Promise.all([
    listReviews({ client, query }),
    target_id ? getReviewSummary({ client, path: { target_type, target_id } }) : undefined,
  ]);
  return { page, summary, tag: query.tag };
}
