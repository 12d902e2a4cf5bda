import { useField } from "@conform-to/react";
import type { PerformanceDetails } from "~/api/generated";
import { vPerformanceDetails } from "~/api/generated/valibot.gen";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { listOptions } from "~/lib/options";
import { performanceCategoryLabels } from "~/lib/performance-labels";
import { VariantFields } from "./CommonFields";
import type { KindEditor, KindFieldsProps } from "./kind-editors";
import { AdmissionFields } from "./TicketFields";

export const performanceEditor: KindEditor = {
  label: "演出",
  hasPlace: true,
  placeKinds: ["venue"],
  // The calendar page redirects a performance to its seats and shows.
  hasCalendar: true,
  detailsSchema: vPerformanceDetails,
  newProduct: {
    max_quantity_per_order: 6,
    entry_tolerance_minutes: 60,
    variants: [{ name: "普通席", pool_name: "普通席", is_on_sale: true }],
  },
  Fields: PerformanceFields,
};

function PerformanceFields(props: KindFieldsProps) {
  const details = useField<PerformanceDetails>("details")[0].getFieldset();
  return (
    <>
      <VariantFields
        {...props}
        label="票档"
        hint="每个票档用不同的库存名称，再到“价格库存”排座位"
      />
      <SectionCard title="演出信息">
        <FieldRow>
          <SelectField
            field={details.category}
            label="演出类型"
            options={listOptions(performanceCategoryLabels)}
          />
          <InputField field={details.duration_minutes} label="时长（分钟）" type="number" />
        </FieldRow>
      </SectionCard>
      <AdmissionFields fields={props.fields} />
    </>
  );
}
