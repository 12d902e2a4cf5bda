import type { SubmissionResult } from "@conform-to/react";
import { href } from "react-router";
import {
  awardContestPrizes,
  createContest,
  getContestRecord,
  listContestResults,
  listUnusualVotes,
  updateContest,
  voidContestVotes,
  type ContestRecord,
  type PrizeCoupon,
} from "~/api/generated";
import {
  vContestInput,
  vContestUpdate,
  vListContestResultsQuery,
  vVoteVoiding,
} from "~/api/generated/valibot.gen";
import { EditorTabs } from "~/components/campaigns/EditorTabs";
import { newCampaign } from "~/components/console/campaigns/CommonFields";
import { RankCampaignForm } from "~/components/console/campaigns/RankCampaignForm";
import { RankAwards } from "~/components/console/campaigns/RankPrizes";
import { subjectLabels } from "~/components/contests/contest-text";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { loadPrizeCampaign, submitRankAwards } from "~/lib/prizes.server";
import { parseRowId, submitRowForm } from "~/lib/row-routes.server";
import { getOptionParameter } from "~/lib/search-params";
import { parseSearchQuery } from "~/lib/search-query.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/route";
import { ResultGrid } from "./ResultGrid";
import { UnusualVotes } from "./UnusualVotes";

const listPath = href("/admin/campaigns");
const viewLabels = {
  settings: "设置",
  results: "票数排名",
  unusual: "异常投票",
  awards: "获奖名单",
};

export default function ContestEditorPage({ loaderData, actionData }: Route.ComponentProps) {
  const { coupons, stored } = loaderData;
  if (!stored) return <ContestForm coupons={coupons} lastResult={actionData} />;
  const { campaign: contest, view, results, groups, awards } = stored;
  return (
    <>
      <EditorTabs campaign={contest} labels={viewLabels} view={view} />
      {view === "settings" && (
        <ContestForm contest={contest} coupons={coupons} lastResult={actionData} />
      )}
      {results && <ResultGrid contest={contest} page={results} />}
      {groups && <UnusualVotes groups={groups} />}
      {view === "awards" && <RankAwards campaign={contest} awards={awards} />}
    </>
  );
}

interface ContestFormProps {
  contest?: ContestRecord;
  coupons: PrizeCoupon[];
  lastResult?: SubmissionResult;
}

function ContestForm({ contest, coupons, lastResult }: ContestFormProps) {
  const [form, fields] = useSchemaForm({
    schema: vContestInput,
    lastResult,
    defaultValue: contest ?? { ...newCampaign, daily_vote_limit: 3, entry_limit: 1 },
  });
  return (
    <RankCampaignForm
      form={form}
      fields={fields}
      kindLabel="投票评选"
      version={contest?.version}
      coupons={coupons}
    >
      <SectionCard title="报名与投票" hint="发布后即可报名，到开始时间才能投票">
        <FieldRow>
          <SelectField
            field={fields.subject}
            label="评选对象"
            options={listOptions(subjectLabels)}
          />
          <InputField
            field={fields.daily_vote_limit}
            type="number"
            label="每人每天票数"
            helperText="同一对象每天只能投 1 票"
          />
          <InputField
            field={fields.entry_limit}
            type="number"
            label="每人报名上限"
            helperText="填 0 则只有编辑能在活动页提名"
          />
        </FieldRow>
      </SectionCard>
    </RankCampaignForm>
  );
}

export async function loader({ context, params, url }: Route.LoaderArgs) {
  const { coupons, stored } = await loadPrizeCampaign({ context, params, url }, getContestRecord);
  if (!stored) return { coupons, stored };
  const options = { client: getApiClient(context), path: { campaign_id: stored.campaign.id } };
  const view = getOptionParameter(url, "view", ["results", "unusual", "awards"]) ?? "settings";
  const query = { ...parseSearchQuery(url, vListContestResultsQuery), sort: "votes" } as const;
  const results = view === "results" ? await listContestResults({ ...options, query }) : null;
  const groups = view === "unusual" ? await listUnusualVotes(options) : null;
  return { coupons, stored: { ...stored, view, results, groups } };
}

export async function action({ context, params, request, url }: Route.ActionArgs) {
  const client = getApiClient(context);
  if (url.searchParams.get("view") === "awards") {
    const path = { campaign_id: parseRowId(params.campaignId) };
    return submitRankAwards(await request.formData(), { client, path }, awardContestPrizes);
  }
  if (url.searchParams.get("view") === "unusual") {
    const path = { campaign_id: parseRowId(params.campaignId) };
    return submitForm(await request.formData(), vVoteVoiding, async (body) => {
      await voidContestVotes({ client, path, body });
    });
  }
  return submitRowForm(request, params.campaignId, {
    listPath,
    inputSchema: vContestInput,
    updateSchema: vContestUpdate,
    createRow: (body) => createContest({ client, body }),
    updateRow: (campaign_id, body) => updateContest({ client, path: { campaign_id }, body }),
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
