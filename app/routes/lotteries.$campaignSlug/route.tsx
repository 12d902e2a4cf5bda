import Typography from "@mui/material/Typography";
import { href } from "react-router";
import { createDraw, getLottery, type LotteryDetail } from "~/api/generated";
import { vDrawInput } from "~/api/generated/valibot.gen";
import { CampaignRules } from "~/components/campaigns/CampaignHeader";
import { Fact, FactList } from "~/components/FactList";
import { Page } from "~/components/layout/Page";
import { lotteryStyleLabels } from "~/components/lotteries/labels";
import { PageMetadata } from "~/components/PageMetadata";
import { describePrizeTerms } from "~/components/prizes/labels";
import { SectionCard } from "~/components/SectionCard";
import { ShareButton } from "~/components/ShareButton";
import { getApiClient } from "~/lib/api.server";
import { parseCampaignSlug } from "~/lib/campaign-slug.server";
import { formatDateTime } from "~/lib/dates";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { revalidateAfterRefusal } from "~/lib/revalidation";
import { requireSession } from "~/lib/session.server";
import type { Route } from "./+types/route";
import { Stage } from "./Stage";

export default function LotteryPage({ loaderData }: Route.ComponentProps) {
  const { lottery, idempotencyKey } = loaderData;
  return (
    <Page
      title={lotteryStyleLabels[lottery.style]}
      documentTitle={lottery.title}
      backTo={href("/activities")}
      width="medium"
      actions={<ShareButton title={lottery.title} description={lottery.summary} />}
      hero={<Stage key={lottery.id} lottery={lottery} idempotencyKey={idempotencyKey} />}
    >
      <PageMetadata title={lottery.title} description={lottery.summary || lottery.title} />
      <Odds lottery={lottery} />
      <CampaignRules campaign={lottery} />
      <SectionCard title="获奖名单" hint="最近 20 位">
        {lottery.winners.length === 0 && (
          <Typography color="textSecondary">还没有人获奖</Typography>
        )}
        <FactList>
          {lottery.winners.map((winner) => (
            <Fact
              key={winner.id}
              name={`${winner.masked_name} ${formatDateTime(winner.awarded_at)}`}
            >
              {winner.prize_name}
            </Fact>
          ))}
        </FactList>
      </SectionCard>
    </Page>
  );
}

function Odds({ lottery }: { lottery: LotteryDetail }) {
  const isGift = lottery.style === "gift";
  return (
    <SectionCard id="odds" title="奖品与概率">
      {lottery.prizes.map((prize) => (
        <div key={prize.id}>
          <Typography sx={{ display: "flex", justifyContent: "space-between", fontWeight: 700 }}>
            {prize.name}
            <span>{isGift ? "先到先得" : `${prize.odds_percent}%`}</span>
          </Typography>
          <Typography variant="caption" color="textSecondary">
            {describePrizeTerms(prize)}
          </Typography>
        </div>
      ))}
      {!isGift && (
        <Typography variant="body2" color="textSecondary">
          每人每天 {lottery.daily_chance_count} 次机会，北京时间 0
          点重置。抽到已发完或已达个人上限的奖品时，按未中奖处理。
        </Typography>
      )}
    </SectionCard>
  );
}

export async function loader({ context, params }: Route.LoaderArgs) {
  const path = { slug: parseCampaignSlug(params.campaignSlug) };
  const lottery = await getLottery({ client: getApiClient(context), path });
  return { lottery, idempotencyKey: crypto.randomUUID() };
}

export async function action({ context, params, request }: Route.ActionArgs) {
  requireSession(context);
  return submitForm(await request.formData(), vDrawInput, (body) =>
    createDraw({ client: getApiClient(context), path: { slug: params.campaignSlug }, body }),
  );
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

export const shouldRevalidate = revalidateAfterRefusal;
