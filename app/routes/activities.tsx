import Button from "@mui/material/Button";
import { href } from "react-router";
import { listCampaigns } from "~/api/generated";
import { vListCampaignsQuery } from "~/api/generated/valibot.gen";
import { CampaignCard } from "~/components/campaigns/CampaignCard";
import { campaignKindLabels } from "~/components/campaigns/labels";
import { FeatureBanner } from "~/components/FeatureBanner";
import { Page } from "~/components/layout/Page";
import { FilterBar } from "~/components/lists/FilterBar";
import { createFilter } from "~/components/lists/filters";
import { PagedList } from "~/components/lists/PagedList";
import { PageMetadata } from "~/components/PageMetadata";
import { EmptyState } from "~/components/states/EmptyState";
import { getApiClient } from "~/lib/api.server";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/activities";

const kindFilter = createFilter("kind", "类型", campaignKindLabels, "全部");

export default function ActivitiesPage({ loaderData: campaigns }: Route.ComponentProps) {
  return (
    <Page title="活动中心" toolbar={<FilterBar chips={kindFilter} />}>
      <PageMetadata title="活动中心" description="广西文旅的抽奖、评选、答题和打卡活动。" />
      <FeatureBanner title="玩转八桂" hint="抽奖、投票、答题、打卡，边玩边拿好礼" />
      <PagedList
        page={campaigns}
        renderItem={(campaign) => <CampaignCard key={campaign.id} campaign={campaign} />}
        empty={
          <EmptyState title="这里暂时没有活动" hint="先去景区打卡，点亮你的广西足迹">
            <Button variant="contained" href={href("/check-ins")}>
              去打卡
            </Button>
          </EmptyState>
        }
      />
    </Page>
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListCampaignsQuery);
  return listCampaigns({ client: getApiClient(context), query });
}
