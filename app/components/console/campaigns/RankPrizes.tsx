import type { FieldMetadata, FormMetadata } from "@conform-to/react";
import type { ComponentProps } from "react";
import * as v from "valibot";
import type { CampaignFields, PrizeCoupon, PrizeResponse } from "~/api/generated";
import type { vRankPrizeInput } from "~/api/generated/valibot.gen";
import { FieldList } from "~/components/console/FieldList";
import { FormSheetButton } from "~/components/forms/FormSheetButton";
import { SectionCard } from "~/components/SectionCard";
import { CampaignResults } from "./CampaignResults";
import { newPrize, PrizeFields } from "./PrizeFields";

interface RankPrizeFieldsProps<Schema extends Record<string, unknown>> {
  form: FormMetadata<Schema>;
  field: FieldMetadata<v.InferInput<typeof vRankPrizeInput>[] | undefined>;
  coupons: PrizeCoupon[];
}

/** The prizes in the editor of a contest or a quiz. */
export function RankPrizeFields<Schema extends Record<string, unknown>>({
  form,
  field,
  coupons,
}: RankPrizeFieldsProps<Schema>) {
  return (
    <SectionCard title="名次奖品" hint="从第一名起，按顺序和数量分配；开始后只能增加。可以不设">
      <FieldList
        form={form}
        field={field}
        items={field.getFieldList()}
        label="奖品"
        maxCount={7}
        newItem={newPrize}
        renderItem={(item) => <PrizeFields field={item} coupons={coupons} />}
      />
    </SectionCard>
  );
}

interface RankAwardsProps {
  campaign: CampaignFields & { prizes: PrizeResponse[] };
  awards: ComponentProps<typeof CampaignResults>["awards"];
}

/** The winners of a contest or a quiz, and the button that decides them. */
export function RankAwards({ campaign, awards }: RankAwardsProps) {
  const unitCount = campaign.prizes.reduce((sum, prize) => sum + prize.total_count, 0);
  const canAward = campaign.phase === "ended" && unitCount > 0 && awards.total_count === 0;
  return (
    <CampaignResults
      campaign={campaign}
      awards={awards}
      totals={`奖品 ${unitCount} 份`}
      emptyHint={unitCount > 0 ? "活动结束后，在这里按名次颁奖" : "先在“设置”里添加名次奖品"}
    >
      {canAward && (
        <FormSheetButton
          label="按名次颁奖"
          schema={v.object({})}
          hint="请先核对排名。每人最多获一份奖品，颁奖后不能更改。"
          submitLabel="确认颁奖"
          successMessage="已按名次颁奖"
        >
          {() => null}
        </FormSheetButton>
      )}
    </CampaignResults>
  );
}
