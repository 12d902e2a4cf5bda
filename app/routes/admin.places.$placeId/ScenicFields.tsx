import type { PlaceRecord } from "~/api/generated";
import { vScenicLevel } from "~/api/generated/valibot.gen";
import { buildPickedRow, RowPicker } from "~/components/console/RowPicker";
import { CheckboxField } from "~/components/forms/CheckboxField";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import type { PlaceFields } from "./use-place-form";

const levelOptions = [
  { value: "", label: "未评级" },
  ...vScenicLevel.options.map((level) => ({ value: level, label: level })),
];

export function ScenicFields({
  fields,
  place,
}: {
  fields: PlaceFields;
  place: PlaceRecord | null;
}) {
  return (
    <SectionCard title="景区信息">
      <FieldRow>
        <SelectField field={fields.level} label="景区等级" options={levelOptions} />
        <InputField field={fields.visit_minutes} label="建议游玩分钟数（选填）" type="number" />
        <InputField
          field={fields.daily_capacity}
          label="日承载量（选填）"
          type="number"
          helperText="各商品一天的库存合计不能超过它"
        />
      </FieldRow>
      <RowPicker
        field={fields.exit_place_id}
        label="单程游览的终点（选填）"
        resource="places"
        defaultRow={buildPickedRow(place?.exit_place_id, place?.exit_place_name)}
        helperText="如顺流而下的游船。行程规划从终点继续安排"
      />
      <CheckboxField field={fields.is_open_access} label="免费开放，无需门票或预约" />
    </SectionCard>
  );
}
