import { useField } from "@conform-to/react";
import type { RoomDetailsInput } from "~/api/generated";
import { vRoomDetailsInput } from "~/api/generated/valibot.gen";
import { CheckboxField } from "~/components/forms/CheckboxField";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SectionCard } from "~/components/SectionCard";
import { VariantFields } from "./CommonFields";
import type { KindEditor, KindFieldsProps } from "./kind-editors";

export const roomEditor: KindEditor = {
  label: "房型",
  hasPlace: true,
  placeKinds: ["hotel"],
  hasCalendar: true,
  detailsSchema: vRoomDetailsInput,
  newProduct: {
    cover: "hotel",
    details: {
      max_guest_count: 2,
      has_window: true,
      check_in_time: "14:00",
      check_out_time: "12:00",
    },
    variants: [{ name: "不含早", pool_name: "房间", is_on_sale: true }],
  },
  Fields: RoomFields,
};

function RoomFields({ form, fields }: KindFieldsProps) {
  const details = useField<RoomDetailsInput>("details")[0].getFieldset();
  return (
    <>
      <SectionCard title="房间信息">
        <FieldRow>
          <InputField field={details.bed_description} label="床型" helperText="如：1.8 米大床" />
          <InputField field={details.area_square_meters} label="面积（㎡）" type="number" />
          <InputField field={details.max_guest_count} label="可住人数" type="number" />
        </FieldRow>
        <FieldRow>
          <InputField
            field={details.check_in_time}
            label="入住时间"
            type="time"
            helperText="退款档位从入住日的这个时间往前算"
          />
          <InputField field={details.check_out_time} label="退房时间" type="time" />
        </FieldRow>
        <CheckboxField field={details.has_window} label="有窗" />
      </SectionCard>
      <VariantFields
        form={form}
        fields={fields}
        label="方案"
        hint="每间每晚的价格，如不含早、含双早"
      />
    </>
  );
}
