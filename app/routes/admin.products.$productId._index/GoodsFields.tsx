import { useField } from "@conform-to/react";
import type { GoodsDetailsInput } from "~/api/generated";
import { vGoodsDetailsInput } from "~/api/generated/valibot.gen";
import { CheckboxField } from "~/components/forms/CheckboxField";
import { YuanField } from "~/components/forms/ConvertedFields";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { exemptionLabels, goodsCategoryLabels } from "~/lib/goods-labels";
import { listOptions } from "~/lib/options";
import { UndatedStockField, VariantFields } from "./CommonFields";
import type { KindEditor, KindFieldsProps } from "./kind-editors";

export const goodsEditor: KindEditor = {
  label: "特产",
  hasPlace: false,
  hasCalendar: false,
  detailsSchema: vGoodsDetailsInput,
  newProduct: { variants: [{ name: "标准装", pool_name: "标准装", is_on_sale: true }] },
  Fields: GoodsFields,
};

function GoodsFields(props: KindFieldsProps) {
  const details = useField<GoodsDetailsInput>("details")[0].getFieldset();
  return (
    <>
      <VariantFields
        {...props}
        label="规格"
        renderDetails={(variant) => <UndatedStockField variant={variant} />}
      />
      <SectionCard title="发货与退货">
        <FieldRow>
          <SelectField
            field={details.category}
            label="分类"
            options={listOptions(goodsCategoryLabels)}
          />
          <InputField field={details.origin} label="产地" />
          <InputField
            field={details.presale_ship_date}
            label="预售发货日"
            type="date"
            helperText="现货留空"
          />
        </FieldRow>
        <FieldRow>
          <YuanField field={details.shipping_fee_fen} label="运费" helperText="0 表示包邮" />
          <YuanField field={details.free_shipping_threshold_fen} label="包邮门槛（选填）" />
          <SelectField
            field={details.return_exemption}
            label="不支持无理由退货的原因"
            options={listOptions(exemptionLabels, "无，支持无理由退货")}
          />
        </FieldRow>
        <CheckboxField field={details.is_confidence_buy} label="加入放心购，承诺坏损包赔" />
      </SectionCard>
    </>
  );
}
