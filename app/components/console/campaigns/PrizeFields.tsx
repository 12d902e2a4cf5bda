import type { FieldMetadata } from "@conform-to/react";
import type { InferInput } from "valibot";
import type { PrizeCoupon } from "~/api/generated";
import type { vPrizeInput } from "~/api/generated/valibot.gen";
import { YuanField } from "~/components/forms/ConvertedFields";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { prizeKindLabels } from "~/components/prizes/labels";
import { listOptions } from "~/lib/options";

interface PrizeFieldsProps {
  field: FieldMetadata<InferInput<typeof vPrizeInput>>;
  coupons: PrizeCoupon[];
  hasOdds?: boolean;
}

export const newPrize = { kind: "goods", limit_per_user: "1", claim_day_count: "15" };

export function PrizeFields({ field, coupons, hasOdds = false }: PrizeFieldsProps) {
  const fields = field.getFieldset();
  const isTicket = fields.kind.value === "ticket";
  const couponOptions = coupons
    .filter(
      ({ id, covers_ticket }) =>
        covers_ticket || !isTicket || String(id) === fields.coupon_id.defaultValue,
    )
    .map(({ id, name }) => ({ value: id, label: name }));
  return (
    <>
      <input type="hidden" name={fields.id.name} value={fields.id.defaultValue ?? ""} />
      <FieldRow>
        <InputField field={fields.name} label="奖品名称" />
        <SelectField field={fields.kind} label="奖品类型" options={listOptions(prizeKindLabels)} />
        <YuanField field={fields.value_fen} label="价值" helperText="不能超过 5 万元" />
        {fields.kind.value !== "goods" && (
          <SelectField
            field={fields.coupon_id}
            label={isTicket ? "门票兑换券" : "发放的优惠券"}
            options={[{ value: "", label: "请选择" }, ...couponOptions]}
            helperText={`由管理员在「优惠券」中建为草稿${isTicket ? "：限一个门票商品，无门槛，金额不低于票价" : ""}`}
          />
        )}
      </FieldRow>
      <FieldRow>
        <InputField field={fields.total_count} label="数量" type="number" />
        <InputField field={fields.claim_day_count} label="领奖期限（天）" type="number" />
        {hasOdds && (
          <>
            <InputField field={fields.limit_per_user} label="每人限中" type="number" />
            <InputField
              field={fields.odds_percent}
              label="中奖概率（%）"
              helperText="精确到 0.01；先到先得填 100"
            />
          </>
        )}
      </FieldRow>
    </>
  );
}
