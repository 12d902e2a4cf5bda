import { useField } from "@conform-to/react";
import type { RentalDetailsInput } from "~/api/generated";
import { vRentalDetailsInput } from "~/api/generated/valibot.gen";
import { CheckboxField } from "~/components/forms/CheckboxField";
import { YuanField } from "~/components/forms/ConvertedFields";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { listOptions } from "~/lib/options";
import { vehicleClassLabels } from "~/lib/venue-labels";
import { VariantFields } from "./CommonFields";
import type { KindEditor, KindFieldsProps } from "./kind-editors";

export const rentalEditor: KindEditor = {
  label: "租车",
  hasPlace: true,
  placeKinds: ["rental_outlet"],
  hasCalendar: true,
  detailsSchema: vRentalDetailsInput,
  newProduct: {
    cover: "road-trip",
    details: { seat_count: 5, min_driver_age: 18, handover_time: "10:00" },
    variants: [{ name: "基础保障", pool_name: "车辆", is_on_sale: true }],
  },
  Fields: RentalFields,
};

function RentalFields({ form, fields }: KindFieldsProps) {
  const details = useField<RentalDetailsInput>("details")[0].getFieldset();
  return (
    <>
      <SectionCard title="车辆信息">
        <FieldRow>
          <SelectField
            field={details.vehicle_class}
            label="车型"
            options={listOptions(vehicleClassLabels)}
          />
          <InputField field={details.seat_count} label="座位数" type="number" />
          <YuanField field={details.deposit_fen} label="到店押金" />
        </FieldRow>
        <FieldRow>
          <InputField field={details.min_driver_age} label="驾驶员最小周岁" type="number" />
          <InputField
            field={details.handover_time}
            label="交车时间"
            type="time"
            helperText="最早取车、最晚还车的时间，退款档位也从它往前算"
          />
        </FieldRow>
        <CheckboxField field={details.is_electric} label="纯电动" />
      </SectionCard>
      <VariantFields form={form} fields={fields} label="方案" hint="每辆每天的价格" />
    </>
  );
}
