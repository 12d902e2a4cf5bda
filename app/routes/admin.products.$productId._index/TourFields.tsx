import { useField } from "@conform-to/react";
import type { TourDetailsInput } from "~/api/generated";
import { vTourDetailsInput } from "~/api/generated/valibot.gen";
import { FieldList } from "~/components/console/FieldList";
import { ItineraryDayFields } from "~/components/console/ItineraryDayFields";
import { ChoiceField } from "~/components/forms/ChoiceField";
import { YuanField } from "~/components/forms/ConvertedFields";
import { FieldRow } from "~/components/forms/FieldRow";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { listOptions } from "~/lib/options";
import { themeLabels } from "~/lib/place-labels";
import { tourCategoryLabels, tourTagLabels } from "~/lib/tour-labels";
import { VariantFields } from "./CommonFields";
import type { KindEditor, KindFieldsProps } from "./kind-editors";
import { AdmissionFields, ConcessionFields } from "./TicketFields";

export const tourEditor: KindEditor = {
  label: "线路",
  hasPlace: true,
  placeKinds: ["venue"],
  hasCalendar: true,
  detailsSchema: vTourDetailsInput,
  newProduct: {
    details: { kind: "tour", days: [{ title: "" }] },
    sale_cutoff_minutes: 24 * 60,
    variants: [
      { name: "成人", pool_name: "团位", is_on_sale: true },
      { name: "儿童", pool_name: "团位", is_on_sale: true, concession: { max_age: 11 } },
    ],
  },
  Fields: TourFields,
};

function TourFields({ form, fields }: KindFieldsProps) {
  const details = useField<TourDetailsInput>("details")[0].getFieldset();
  return (
    <>
      <VariantFields
        form={form}
        fields={fields}
        label="人群"
        renderDetails={(variant) => <ConcessionFields variant={variant} />}
      />
      <SectionCard title="线路信息">
        <FieldRow>
          <SelectField
            field={details.category}
            label="出游方式"
            options={listOptions(tourCategoryLabels)}
          />
          <YuanField
            field={details.single_room_supplement_fen}
            label="单房差（选填）"
            helperText="全程每人"
          />
        </FieldRow>
        <ChoiceField field={details.themes} label="主题" options={listOptions(themeLabels)} />
        <ChoiceField field={details.tags} label="服务保障" options={listOptions(tourTagLabels)} />
      </SectionCard>
      <SectionCard title="行程安排">
        <FieldList
          form={form}
          field={details.days}
          items={details.days.getFieldList()}
          label="行程日"
          minCount={1}
          maxCount={30}
          renderItem={(item) => <ItineraryDayFields day={item.getFieldset()} />}
        />
      </SectionCard>
      <AdmissionFields fields={fields} />
    </>
  );
}
