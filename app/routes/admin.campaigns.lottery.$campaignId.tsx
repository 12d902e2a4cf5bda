import { createLottery, deleteLottery, getLotteryRecord, updateLottery } from "~/api/generated";
import { vLotteryInput, vLotteryUpdate } from "~/api/generated/valibot.gen";
import { newCampaign } from "~/components/console/campaigns/CommonFields";
import { PrizeCampaignForm } from "~/components/console/campaigns/PrizeCampaignForm";
import { newPrize, PrizeFields } from "~/components/console/campaigns/PrizeFields";
import { FieldList } from "~/components/console/FieldList";
import { ChoiceField } from "~/components/forms/ChoiceField";
import { InputField } from "~/components/forms/InputField";
import { lotteryStyleLabels, taskTexts } from "~/components/lotteries/labels";
import { SectionCard } from "~/components/SectionCard";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { loadPrizeCampaign, submitPrizeCampaign } from "~/lib/prizes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/admin.campaigns.lottery.$campaignId";

const newLottery = { ...newCampaign, style: "wheel", daily_chance_count: 1, prizes: [newPrize] };
const taskOptions = Object.entries(taskTexts).map(([value, { title }]) => ({
  value,
  label: title,
}));

export default function LotteryEditorPage({ loaderData, actionData }: Route.ComponentProps) {
  const { stored, coupons } = loaderData;
  const lottery = stored?.campaign;
  const [form, fields] = useSchemaForm({
    schema: vLotteryInput,
    lastResult: actionData,
    defaultValue: lottery ?? newLottery,
  });
  const totals = `${lottery?.player_count} 人参加 · 抽奖 ${lottery?.draw_count} 次`;
  return (
    <PrizeCampaignForm
      form={form}
      fields={fields}
      kindLabel="抽奖"
      stored={stored && { ...stored, totals }}
    >
      <SectionCard title="玩法">
        <ChoiceField
          field={fields.style}
          label="形式"
          type="radio"
          options={listOptions(lotteryStyleLabels)}
        />
        <InputField field={fields.daily_chance_count} label="每天次数" type="number" />
        <ChoiceField field={fields.tasks} label="加次数的任务" options={taskOptions} />
      </SectionCard>
      <SectionCard title="奖品" hint="发布并开始后，只能加奖品、加数量、提高概率或延长时间">
        <FieldList
          form={form}
          field={fields.prizes}
          items={fields.prizes.getFieldList()}
          label="奖品"
          minCount={1}
          maxCount={7}
          newItem={newPrize}
          renderItem={(field) => <PrizeFields field={field} coupons={coupons} hasOdds />}
        />
      </SectionCard>
    </PrizeCampaignForm>
  );
}

export const loader = (args: Route.LoaderArgs) => loadPrizeCampaign(args, getLotteryRecord);

export function action(args: Route.ActionArgs) {
  return submitPrizeCampaign(args, {
    inputSchema: vLotteryInput,
    updateSchema: vLotteryUpdate,
    createCampaign: createLottery,
    updateCampaign: updateLottery,
    deleteCampaign: deleteLottery,
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
