import { vTicketDetails } from "~/api/generated/valibot.gen";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SectionCard } from "~/components/SectionCard";
import { VariantFields } from "./CommonFields";
import type { KindEditor, KindFieldsProps } from "./kind-editors";
import type { ProductFields, VariantField } from "./use-product-form";

export const ticketEditor: KindEditor = {
  label: "门票",
  hasPlace: true,
  hasCalendar: true,
  detailsSchema: vTicketDetails,
  newProduct: { variants: [{ name: "成人票", pool_name: "总库存", is_on_sale: true }] },
  Fields: TicketFields,
};

function TicketFields({ form, fields }: KindFieldsProps) {
  return (
    <>
      <VariantFields
        form={form}
        fields={fields}
        label="票种"
        hint="下单时为每位出行人选用最便宜的适用票种"
        renderDetails={(variant) => <ConcessionFields variant={variant} />}
      />
      <AdmissionFields fields={fields} />
    </>
  );
}

export function AdmissionFields({ fields }: { fields: ProductFields }) {
  return (
    <SectionCard title="入场规则">
      <FieldRow>
        <InputField
          field={fields.sale_cutoff_minutes}
          label="提前停售（分钟）"
          type="number"
          helperText="从时段开始算起；全天票从当天 24 点算起"
        />
        <InputField
          field={fields.entry_tolerance_minutes}
          label="入场宽限（分钟）"
          type="number"
          helperText="早到或迟到不超过它仍可核销"
        />
      </FieldRow>
      <InputField field={fields.meeting_point} label="检票或集合地点（选填）" />
    </SectionCard>
  );
}

export function ConcessionFields({ variant }: { variant: VariantField }) {
  const concession = variant.getFieldset().concession.getFieldset();
  return (
    <FieldRow>
      <InputField
        field={concession.min_age}
        label="最小周岁"
        type="number"
        helperText="条件都留空则人人适用"
      />
      <InputField field={concession.max_age} label="最大周岁" type="number" />
      <InputField
        field={concession.max_height_centimeters}
        label="身高上限（厘米）"
        type="number"
        helperText="未成年人身高符合即可"
      />
      <InputField field={concession.proof} label="需出示的证件" />
    </FieldRow>
  );
}
