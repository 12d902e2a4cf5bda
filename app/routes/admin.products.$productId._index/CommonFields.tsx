import type { ReactNode } from "react";
import type { ProductRecord } from "~/api/generated";
import { CoverPicker } from "~/components/console/CoverPicker";
import { FieldList } from "~/components/console/FieldList";
import { publicationLabels } from "~/components/console/GridCells";
import { RowPicker, type PickedRow } from "~/components/console/RowPicker";
import { useStaffRole } from "~/components/console/use-staff";
import { CheckboxField } from "~/components/forms/CheckboxField";
import { YuanField } from "~/components/forms/ConvertedFields";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { UploadField } from "~/components/forms/UploadField";
import type { FilterOption } from "~/components/lists/FilterBar";
import { SectionCard } from "~/components/SectionCard";
import { listOptions } from "~/lib/options";
import type { KindEditor } from "./kind-editors";
import type { ProductFields, ProductForm, VariantField } from "./use-product-form";

interface FieldsProps {
  fields: ProductFields;
}

interface BasicFieldsProps extends FieldsProps {
  product: ProductRecord | null;
  editor: KindEditor;
  cities: FilterOption[];
  defaultPlace: PickedRow | null;
}

export function BasicFields({ fields, product, editor, cities, defaultPlace }: BasicFieldsProps) {
  const isAdmin = useStaffRole() === "admin";
  return (
    <SectionCard title={product ? "基本信息" : `新建${editor.label}`}>
      {!product && !editor.hasPlace && isAdmin && (
        <RowPicker field={fields.merchant_id} label="所属商家" resource="merchants" />
      )}
      {!product && editor.hasPlace && (
        <RowPicker
          field={fields.place_id}
          label="所属场所"
          resource="places"
          kinds={editor.placeKinds}
          defaultRow={defaultPlace}
          helperText="商品归这个场所的商家所有，创建后不能更换"
        />
      )}
      <FieldRow>
        <InputField field={fields.name} label="商品名称" />
        <SelectField
          field={fields.status}
          label="状态"
          options={listOptions(publicationLabels)}
          helperText="改为草稿即下架，已有订单不受影响"
        />
        {editor.inheritsTerms ? (
          <input type="hidden" name={fields.max_quantity_per_order.name} value={1} />
        ) : (
          <InputField field={fields.max_quantity_per_order} label="每单限购" type="number" />
        )}
        {!editor.hasPlace && (
          <SelectField
            field={fields.city_code}
            label="所在城市"
            options={[{ value: "", label: "全广西" }, ...cities]}
          />
        )}
      </FieldRow>
      <InputField field={fields.summary} label="一句话简介（选填）" />
      <InputField field={fields.description} label="详细介绍（选填）" multiline minRows={3} />
      <UploadField
        field={fields.photo_ids}
        label="照片"
        visibility="public"
        maxCount={9}
        defaultImages={product?.photos}
      />
      <CoverPicker field={fields.cover} />
    </SectionCard>
  );
}

interface VariantFieldsProps extends FieldsProps {
  form: ProductForm;
  /** What one variant is called. */
  label: string;
  hint?: string;
  maxCount?: number;
  /** The variant's fields that depend on the kind of product. */
  renderDetails?: (variant: VariantField) => ReactNode;
}

export function VariantFields({
  form,
  fields,
  label,
  hint,
  maxCount = 20,
  renderDetails,
}: VariantFieldsProps) {
  const variants = fields.variants.getFieldList();
  return (
    <SectionCard title={`${label}与价格`} hint={hint}>
      <FieldList
        form={form}
        field={fields.variants}
        items={variants}
        label={label}
        minCount={1}
        maxCount={maxCount}
        newItem={{ pool_name: variants[0]?.getFieldset().pool_name.value ?? "", is_on_sale: "on" }}
        renderItem={(variant) => {
          const { id, name, price_fen, pool_name, is_on_sale } = variant.getFieldset();
          return (
            <>
              <input type="hidden" name={id.name} value={id.defaultValue ?? ""} />
              <FieldRow>
                <InputField field={name} label={`${label}名称`} />
                <YuanField field={price_fen} label="基础价" helperText="没有单独定价的日期按此价" />
                <InputField
                  field={pool_name}
                  label="库存名称"
                  helperText={`名称相同的${label}共用一份库存`}
                />
              </FieldRow>
              {renderDetails?.(variant)}
              <CheckboxField field={is_on_sale} label="在售" />
            </>
          );
        }}
      />
    </SectionCard>
  );
}

/** The stock of a kind that has no calendar. */
export function UndatedStockField({ variant }: { variant: VariantField }) {
  return (
    <InputField
      field={variant.getFieldset().stock_count}
      label="库存总量"
      type="number"
      helperText="包含已售出的数量"
    />
  );
}

export function RefundFields({ form, fields }: FieldsProps & { form: ProductForm }) {
  const terms = fields.refund_terms.getFieldset();
  return (
    <SectionCard title="退款规则" hint="只对之后的订单生效">
      <FieldList
        form={form}
        field={terms.tiers}
        items={terms.tiers.getFieldList()}
        label="提前退款档位"
        maxCount={10}
        renderItem={(tier) => (
          <FieldRow>
            <InputField
              field={tier.getFieldset().hours_before_start}
              label="至少提前（小时）"
              type="number"
              helperText="从时段开始或使用日 0 点算起"
            />
            <InputField field={tier.getFieldset().fee_percent} label="手续费（%）" type="number" />
          </FieldRow>
        )}
      />
      <InputField
        field={terms.late_fee_percent}
        label="其余时间的手续费（%）"
        type="number"
        helperText="0 表示随时可退，100 表示不可退"
      />
      <div>
        <CheckboxField field={terms.requires_approval} label="退款需要审核" />
        <CheckboxField field={terms.refunds_unused_automatically} label="过期未使用自动全额退款" />
      </div>
    </SectionCard>
  );
}

export function NoteFields({ fields }: FieldsProps) {
  return (
    <SectionCard title="预订说明">
      <InputField field={fields.inclusions} label="费用包含（选填）" multiline minRows={2} />
      <InputField field={fields.exclusions} label="费用不含（选填）" multiline minRows={2} />
      <InputField field={fields.booking_notes} label="预订须知（选填）" multiline minRows={3} />
    </SectionCard>
  );
}
