import { useField } from "@conform-to/react";
import type { BundleDetailsInput } from "~/api/generated";
import { vBundleDetailsInput } from "~/api/generated/valibot.gen";
import { FieldList } from "~/components/console/FieldList";
import { RowPicker } from "~/components/console/RowPicker";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SectionCard } from "~/components/SectionCard";
import { UndatedStockField, VariantFields } from "./CommonFields";
import type { KindEditor, KindFieldsProps } from "./kind-editors";

const newComponent = { day_number: "1", unit_count: "1" };

export const bundleEditor: KindEditor = {
  label: "套餐",
  hasPlace: false,
  hasCalendar: false,
  inheritsTerms: true,
  detailsSchema: vBundleDetailsInput,
  newProduct: {
    details: { traveler_count: 2, components: [newComponent, newComponent] },
    variants: [{ name: "套餐价", pool_name: "总库存", stock_count: 100, is_on_sale: true }],
  },
  Fields: BundleFields,
};

function BundleFields({ form, fields }: KindFieldsProps) {
  const details = useField<BundleDetailsInput>("details")[0].getFieldset();
  return (
    <>
      <SectionCard title="套餐内容" hint="房型、餐券或不分时段的门票。跨商家的套餐由平台管理员配置">
        <InputField field={details.traveler_count} label="出行人数" type="number" />
        <FieldList
          form={form}
          field={details.components}
          items={details.components.getFieldList()}
          label="项目"
          minCount={2}
          maxCount={8}
          newItem={newComponent}
          renderItem={(component) => {
            const { product_id, product_name, day_number, unit_count } = component.getFieldset();
            const name = product_name.defaultValue;
            return (
              <FieldRow>
                <RowPicker
                  field={product_id}
                  label="商品"
                  resource="products"
                  kinds={["room", "meal", "ticket"]}
                  defaultRow={name ? { id: Number(product_id.defaultValue), name } : null}
                />
                <InputField field={day_number} label="第几天" type="number" />
                <InputField
                  field={unit_count}
                  label="晚数或份数"
                  type="number"
                  helperText="门票总是每人一张"
                />
              </FieldRow>
            );
          }}
        />
      </SectionCard>
      <VariantFields
        form={form}
        fields={fields}
        label="规格"
        hint="整个套餐的价格。优惠由各项目按比例分摊"
        maxCount={1}
        renderDetails={(variant) => <UndatedStockField variant={variant} />}
      />
    </>
  );
}
