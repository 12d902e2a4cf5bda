import * as v from "valibot";
import { listMerchantReviews, replyToReview, type PublicReview } from "~/api/generated";
import { vListMerchantReviewsQuery, vReviewReplyInput } from "~/api/generated/valibot.gen";
import { CardQueue } from "~/components/console/CardQueue";
import { FormSheetButton } from "~/components/forms/FormSheetButton";
import { InputField } from "~/components/forms/InputField";
import { ReportButton } from "~/components/moderation/ReportButton";
import { ReviewItem } from "~/components/reviews/ReviewItem";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.reviews";

const tabOptions = listOptions({ unreplied: "未回复", replied: "已回复" }, "全部");

export default function MerchantReviewsPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <CardQueue
      page={page}
      tabs={{ name: "tab", options: tabOptions }}
      keywordLabel="场所、商品或内容"
      renderItem={(review) => (
        <SectionCard key={review.id}>
          <ReviewItem review={review} actions={<ReviewActions review={review} />} />
        </SectionCard>
      )}
      empty={{ title: "还没有点评", hint: "游客的点评通过审核后会出现在这里" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListMerchantReviewsQuery);
  return listMerchantReviews({ client: getApiClient(context), query });
}

const schema = v.object({ ...vReviewReplyInput.entries, review_id: v.number() });

export async function action({ context, request }: Route.ActionArgs) {
  return submitForm(await request.formData(), schema, async ({ review_id, ...body }) => {
    await replyToReview({ client: getApiClient(context), path: { review_id }, body });
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

function ReviewActions({ review }: { review: PublicReview }) {
  return (
    <>
      <ReportButton contentType="review" contentId={review.id} />
      <FormSheetButton
        label={review.reply ? "修改回复" : "回复"}
        buttonProps={{ size: "small" }}
        schema={vReviewReplyInput}
        hiddenValues={{ review_id: review.id }}
        defaultValue={{ reply: review.reply }}
        hint="回复会公开显示在点评下方。商家不能隐藏点评。"
        submitLabel="发布回复"
        successMessage="已回复"
      >
        {(fields) => <InputField field={fields.reply} label="回复内容" multiline minRows={3} />}
      </FormSheetButton>
    </>
  );
}
