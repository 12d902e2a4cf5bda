import { useField } from "@conform-to/react";
import type { MealDetails } from "~/api/generated";
import { vMealDetails } from "~/api/generated/valibot.gen";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SectionCard } from "~/components/SectionCard";
import { UndatedStockField, VariantFields } from "./CommonFields";
import type { KindEditor, KindFieldsProps } from "./kind-editors";

export const mealEditor: KindEditor = {
  label: "餐券",
  hasPlace: true,
  placeKinds: ["restaurant"],
  hasCalendar: false,
  detailsSchema: vMealDetails,
  newProduct: {
    cover: "banquet",
    details: { diner_count: 2, validity_day_count: 30 },
    refund_terms: { late_fee_percent: 0, refunds_unused_automatically: true },
    variants: [{ name: "堂食券", pool_name: "总库存", stock_count: 100, is_on_sale: true }],
  },
  Fields: MealFields,
};

function MealFields({ form, fields }: KindFieldsProps) {
  const details = useField<MealDetails>("details")[0].getFieldset();
  return (
    <>
      <SectionCard title="套餐信息" hint="菜品写在下方的「费用包含」里">
        <FieldRow>
          <InputField field={details.diner_count} label="用餐人数" type="number" />
          <InputField
            field={details.validity_day_count}
            label="有效天数"
            type="number"
            helperText="购买当天算第一天"
          />
        </FieldRow>
      </SectionCard>
      <VariantFields
        form={form}
        fields={fields}
        label="规格"
        renderDetails={(variant) => <UndatedStockField variant={variant} />}
      />
    </>
  );
}
