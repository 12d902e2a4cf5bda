import { FieldList } from "~/components/console/FieldList";
import { ChoiceField } from "~/components/forms/ChoiceField";
import { YuanField } from "~/components/forms/ConvertedFields";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { listOptions } from "~/lib/options";
import { amenityLabels, starRatingLabels } from "~/lib/venue-labels";
import type { PlaceFields, PlaceForm } from "./use-place-form";

export function HotelFields({ fields }: { fields: PlaceFields }) {
  return (
    <SectionCard title="酒店信息">
      <SelectField
        field={fields.details.getFieldset().star_rating}
        label="档次"
        options={listOptions(starRatingLabels, "未分档")}
      />
      <ServiceFields fields={fields} />
    </SectionCard>
  );
}

export function RestaurantFields({ form, fields }: { form: PlaceForm; fields: PlaceFields }) {
  const { average_price_fen, menu } = fields.details.getFieldset();
  return (
    <>
      <SectionCard title="餐厅信息">
        <YuanField field={average_price_fen} label="人均消费（选填）" />
        <ServiceFields fields={fields} />
      </SectionCard>
      <SectionCard title="菜单" hint="菜名与桂菜百科相同时，餐厅会列在那道菜的页面上">
        <FieldList
          form={form}
          field={menu}
          items={menu.getFieldList()}
          label="菜品"
          maxCount={60}
          renderItem={(item) => (
            <FieldRow>
              <InputField field={item.getFieldset().name} label="菜名" />
              <YuanField field={item.getFieldset().price_fen} label="价格" />
            </FieldRow>
          )}
        />
      </SectionCard>
    </>
  );
}

function ServiceFields({ fields }: { fields: PlaceFields }) {
  const { amenities, policies } = fields.details.getFieldset();
  return (
    <>
      <ChoiceField field={amenities} label="设施与服务" options={listOptions(amenityLabels)} />
      <InputField
        field={policies}
        label="到店须知（选填）"
        multiline
        minRows={3}
        helperText="每行一条"
      />
    </>
  );
}
