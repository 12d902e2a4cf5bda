import {
  createChallenge,
  deleteChallenge,
  getChallengeRecord,
  updateChallenge,
} from "~/api/generated";
import { vChallengeInput, vChallengeUpdate } from "~/api/generated/valibot.gen";
import { newCampaign } from "~/components/console/campaigns/CommonFields";
import { PrizeCampaignForm } from "~/components/console/campaigns/PrizeCampaignForm";
import { newPrize, PrizeFields } from "~/components/console/campaigns/PrizeFields";
import { FieldList } from "~/components/console/FieldList";
import { RowPicker } from "~/components/console/RowPicker";
import { InputField } from "~/components/forms/InputField";
import { SectionCard } from "~/components/SectionCard";
import { submitToServer } from "~/lib/network";
import { loadPrizeCampaign, submitPrizeCampaign } from "~/lib/prizes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/admin.campaigns.challenge.$campaignId";

const newChallenge = { ...newCampaign, places: [{ id: "" }], prizes: [newPrize] };

export default function ChallengeEditorPage({ loaderData, actionData }: Route.ComponentProps) {
  const { stored, coupons } = loaderData;
  const challenge = stored?.campaign;
  const [form, fields] = useSchemaForm({
    schema: vChallengeInput,
    lastResult: actionData,
    defaultValue: challenge ?? newChallenge,
  });
  const totals = `${challenge?.player_count} 人参加 · 打卡 ${challenge?.check_in_count} 次`;
  return (
    <PrizeCampaignForm
      form={form}
      fields={fields}
      kindLabel="打卡挑战"
      stored={stored && { ...stored, totals }}
    >
      <SectionCard title="打卡点" hint="发布并开始后，只能加打卡点或降低要求">
        <InputField field={fields.required_count} label="需打卡几处" type="number" />
        <FieldList
          form={form}
          field={fields.places}
          items={fields.places.getFieldList()}
          label="打卡点"
          minCount={1}
          maxCount={30}
          renderItem={(item) => {
            const field = item.getFieldset().id;
            const place = challenge?.places.find(({ id }) => String(id) === field.defaultValue);
            return <RowPicker field={field} label="场所" resource="places" defaultRow={place} />;
          }}
        />
      </SectionCard>
      <SectionCard title="奖励" hint="每人限领一份">
        {fields.prizes.getFieldList().map((field) => (
          <PrizeFields key={field.key} field={field} coupons={coupons} />
        ))}
      </SectionCard>
    </PrizeCampaignForm>
  );
}

export const loader = (args: Route.LoaderArgs) => loadPrizeCampaign(args, getChallengeRecord);

export function action(args: Route.ActionArgs) {
  return submitPrizeCampaign(args, {
    inputSchema: vChallengeInput,
    updateSchema: vChallengeUpdate,
    createCampaign: createChallenge,
    updateCampaign: updateChallenge,
    deleteCampaign: deleteChallenge,
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
