import { getFormProps, type SubmissionResult } from "@conform-to/react";
import { Form } from "react-router";
import type { MerchantApplicationDetail } from "~/api/generated";
import { vMerchantApplicationInput } from "~/api/generated/valibot.gen";
import { ContactFields } from "~/components/forms/ContactFields";
import { stackedFormStyle } from "~/components/forms/form-style";
import { FormErrors } from "~/components/forms/FormErrors";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SubmitButton } from "~/components/forms/SubmitButton";
import { UploadField } from "~/components/forms/UploadField";
import { SectionCard } from "~/components/SectionCard";
import { businessTypeLabels } from "~/lib/integrity-labels";
import { listOptions } from "~/lib/options";
import { useSchemaForm } from "~/lib/use-schema-form";

interface ApplicationFormProps {
  application: MerchantApplicationDetail | null;
  cities: { value: string; label: string }[];
  lastResult: SubmissionResult | undefined;
}

export function ApplicationForm({ application, cities, lastResult }: ApplicationFormProps) {
  const [form, fields] = useSchemaForm({
    schema: vMerchantApplicationInput,
    lastResult,
    defaultValue: application,
  });
  return (
    <Form method="post" {...getFormProps(form)} style={stackedFormStyle}>
      <SectionCard title="经营信息" hint="请与营业执照一致">
        <SelectField
          field={fields.business_type}
          label="经营类型"
          options={listOptions(businessTypeLabels, "请选择")}
        />
        <InputField field={fields.name} label="商家名称" autoComplete="organization" />
        <InputField
          field={fields.license_number}
          label="统一社会信用代码"
          helperText="营业执照上的 18 位代码"
        />
        <SelectField
          field={fields.city_code}
          label="所在城市"
          options={[{ value: "", label: "请选择" }, ...cities]}
        />
        <InputField field={fields.address} label="经营地址" autoComplete="street-address" />
        <UploadField
          field={fields.license_photo_ids}
          label="营业执照与资质"
          visibility="private"
          maxCount={6}
          defaultImages={application?.license_photos}
        />
      </SectionCard>
      <SectionCard title="联系人" hint="仅用于审核，不会公开">
        <ContactFields fields={fields} />
      </SectionCard>
      <FormErrors errors={form.errors} />
      <SubmitButton>{application ? "重新提交" : "提交申请"}</SubmitButton>
    </Form>
  );
}
