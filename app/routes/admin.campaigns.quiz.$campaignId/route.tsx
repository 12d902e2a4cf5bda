import type { SubmissionResult } from "@conform-to/react";
import { href } from "react-router";
import {
  awardQuizPrizes,
  createQuiz,
  getQuizRecord,
  listQuizQuestions,
  listQuizResults,
  updateQuiz,
  type QuizRecord,
  type PrizeCoupon,
} from "~/api/generated";
import { vQuizInput, vQuizUpdate } from "~/api/generated/valibot.gen";
import { EditorTabs } from "~/components/campaigns/EditorTabs";
import { getCampaignEditorPath } from "~/components/campaigns/labels";
import { newCampaign } from "~/components/console/campaigns/CommonFields";
import { RankCampaignForm } from "~/components/console/campaigns/RankCampaignForm";
import { RankAwards } from "~/components/console/campaigns/RankPrizes";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { loadPrizeCampaign, submitRankAwards } from "~/lib/prizes.server";
import { redirectWithToast } from "~/lib/redirects";
import { parseRowId } from "~/lib/row-routes.server";
import { getOptionParameter, getPageNumber } from "~/lib/search-params";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/route";
import { submitBankChange } from "./bank.server";
import { QuestionBank } from "./QuestionBank";
import { ResultGrid } from "./ResultGrid";

const listPath = href("/admin/campaigns");
const viewLabels = { settings: "设置", questions: "题库", results: "成绩排名", awards: "获奖名单" };
const newQuiz = {
  ...newCampaign,
  question_count: 10,
  time_limit_seconds: 300,
  daily_attempt_limit: 1,
};

export default function QuizEditorPage({ loaderData, actionData }: Route.ComponentProps) {
  const { coupons, stored } = loaderData;
  if (!stored) return <QuizForm coupons={coupons} lastResult={actionData} />;
  const { campaign: quiz, view, questions, results, awards } = stored;
  return (
    <>
      <EditorTabs campaign={quiz} labels={viewLabels} view={view} />
      {view === "settings" && <QuizForm quiz={quiz} coupons={coupons} lastResult={actionData} />}
      {questions && <QuestionBank quiz={quiz} page={questions} />}
      {results && <ResultGrid quiz={quiz} page={results} />}
      {view === "awards" && <RankAwards campaign={quiz} awards={awards} />}
    </>
  );
}

interface QuizFormProps {
  quiz?: QuizRecord;
  coupons: PrizeCoupon[];
  lastResult?: SubmissionResult;
}

function QuizForm({ quiz, coupons, lastResult }: QuizFormProps) {
  const [form, fields] = useSchemaForm({
    schema: vQuizInput,
    lastResult,
    defaultValue: quiz ?? newQuiz,
  });
  return (
    <RankCampaignForm
      form={form}
      fields={fields}
      kindLabel="知识答题"
      version={quiz?.version}
      coupons={coupons}
    >
      <SectionCard title="答题设置" hint="每次从题库随机抽题">
        <FieldRow>
          <InputField field={fields.question_count} type="number" label="每次题数" />
          <InputField field={fields.time_limit_seconds} type="number" label="限时（秒）" />
          <InputField field={fields.daily_attempt_limit} type="number" label="每人每天次数" />
        </FieldRow>
      </SectionCard>
    </RankCampaignForm>
  );
}

export async function loader({ context, params, url }: Route.LoaderArgs) {
  const { coupons, stored } = await loadPrizeCampaign({ context, params, url }, getQuizRecord);
  if (!stored) return { coupons, stored };
  const view = getOptionParameter(url, "view", ["questions", "results", "awards"]) ?? "settings";
  const options = {
    client: getApiClient(context),
    path: { campaign_id: stored.campaign.id },
    query: { page: getPageNumber(url) },
  };
  const questions = view === "questions" ? await listQuizQuestions(options) : null;
  const results = view === "results" ? await listQuizResults(options) : null;
  return { coupons, stored: { ...stored, view, questions, results } };
}

export async function action({ context, params, request, url }: Route.ActionArgs) {
  const client = getApiClient(context);
  if (params.campaignId === "new") {
    return submitForm(await request.formData(), vQuizInput, async (body) => {
      const { id } = await createQuiz({ client, body });
      const bankPath = `${getCampaignEditorPath("quiz", id)}?view=questions`;
      return redirectWithToast(bankPath, "已创建，请导入题库");
    });
  }
  const campaign_id = parseRowId(params.campaignId);
  if (url.searchParams.get("view") === "awards") {
    const path = { campaign_id };
    return submitRankAwards(await request.formData(), { client, path }, awardQuizPrizes);
  }
  if (url.searchParams.get("view") === "questions") {
    return submitBankChange(client, campaign_id, request);
  }
  return submitForm(await request.formData(), vQuizUpdate, async (body) => {
    await updateQuiz({ client, path: { campaign_id }, body });
    return redirectWithToast(listPath, "已保存");
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
