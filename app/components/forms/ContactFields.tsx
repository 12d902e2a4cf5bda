import type { FieldMetadata } from "@conform-to/react";
import { InputField } from "./InputField";

interface ContactFieldsProps {
  fields: Record<"contact_name" | "contact_phone_number", FieldMetadata<unknown>>;
}

export function ContactFields({ fields }: ContactFieldsProps) {
  return (
    <>
      <InputField field={fields.contact_name} label="联系人姓名" autoComplete="name" />
      <InputField
        field={fields.contact_phone_number}
        label="联系手机"
        type="tel"
        autoComplete="tel"
      />
    </>
  );
}
