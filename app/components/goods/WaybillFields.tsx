import type { FieldMetadata } from "@conform-to/react";
import type { Waybill } from "~/api/generated";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { carrierLabels } from "~/lib/goods-labels";
import { listOptions } from "~/lib/options";

export function WaybillFields({
  fields,
}: {
  fields: Record<keyof Waybill, FieldMetadata<unknown>>;
}) {
  return (
    <>
      <SelectField field={fields.carrier} label="快递公司" options={listOptions(carrierLabels)} />
      <InputField field={fields.tracking_number} label="运单号" helperText="6–40 位字母或数字" />
    </>
  );
}
