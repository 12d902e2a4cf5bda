import { getFormProps, type SubmissionResult } from "@conform-to/react";
import { useEffect, useEffectEvent, useRef, useState } from "react";
import { Form, href } from "react-router";
import type { ComplaintOrder, UploadedImage } from "~/api/generated";
import { vComplaintInput } from "~/api/generated/valibot.gen";
import { categoryLabels } from "~/components/complaints/labels";
import { OrderEvidenceCard } from "~/components/complaints/OrderEvidenceCard";
import { ChoiceField } from "~/components/forms/ChoiceField";
import { stackedFormStyle } from "~/components/forms/form-style";
import { FormErrors } from "~/components/forms/FormErrors";
import { IdempotencyKeyInput } from "~/components/forms/IdempotencyKeyInput";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SubmitButton } from "~/components/forms/SubmitButton";
import { UploadField } from "~/components/forms/UploadField";
import { MoreLink } from "~/components/MoreLink";
import { SectionCard } from "~/components/SectionCard";
import { listOptions } from "~/lib/options";
import { useSchemaForm } from "~/lib/use-schema-form";
import { saveDraft, type ComplaintDraft } from "./draft";

interface ComplaintFormProps {
  draft: ComplaintDraft;
  order?: ComplaintOrder;
  lastResult?: SubmissionResult;
}

export function ComplaintForm({ draft, order, lastResult }: ComplaintFormProps) {
  const [form, fields] = useSchemaForm({
    schema: vComplaintInput,
    lastResult,
    defaultValue: draft.values,
  });
  const formRef = useRef<HTMLFormElement>(null);
  const [uploads, setUploads] = useState<UploadedImage[]>(draft.photos);
  const storeDraft = () => formRef.current && saveDraft(draft.scope, formRef.current, uploads);
  const storeUploads = useEffectEvent(storeDraft);
  useEffect(() => {
    if (uploads !== draft.photos) storeUploads();
  }, [uploads, draft.photos]);

  return (
    <Form
      method="post"
      {...getFormProps(form)}
      ref={formRef}
      onInput={storeDraft}
      style={stackedFormStyle}
    >
      <IdempotencyKeyInput initialValue={draft.values["idempotency_key"] ?? ""} />
      <SectionCard
        title="投诉对象"
        action={!order && <MoreLink href={href("/orders")} label="从订单发起" />}
      >
        {order ? (
          <>
            <input type="hidden" name="order_number" value={order.evidence.order_number} />
            <input type="hidden" name="respondent_name" value={order.respondents[0]?.name} />
            <SelectField
              field={fields.merchant_id}
              label="商家"
              options={order.respondents.map(({ id, name }) => ({ value: id, label: name }))}
            />
          </>
        ) : (
          <InputField field={fields.respondent_name} label="景区、商家或导游的名称" />
        )}
        <ChoiceField
          field={fields.category}
          label="类别"
          type="radio"
          options={listOptions(categoryLabels)}
        />
        <InputField field={fields.incident_date} label="事发日期" type="date" />
      </SectionCard>
      <SectionCard title="发生了什么">
        <InputField field={fields.title} label="一句话概括" />
        <InputField
          field={fields.facts}
          label="事情经过"
          helperText="写明时间、地点和金额，至少 10 个字。商家会看到这段内容。"
          multiline
          minRows={4}
        />
        <InputField field={fields.request} label="你的诉求" multiline minRows={2} />
        <UploadField
          field={fields.photo_ids}
          label="凭证照片（选填，不公开）"
          visibility="private"
          maxCount={9}
          defaultImages={draft.photos}
          onUploaded={(image) => setUploads((images) => [...images, image])}
        />
      </SectionCard>
      {order && <OrderEvidenceCard evidence={order.evidence} />}
      <SectionCard title="联系方式" hint="仅客服可见">
        <InputField field={fields.contact_name} label="姓名" autoComplete="name" />
        <InputField
          field={fields.contact_phone_number}
          label="手机号"
          type="tel"
          autoComplete="tel"
        />
      </SectionCard>
      <FormErrors errors={form.errors} />
      <SubmitButton>提交投诉</SubmitButton>
    </Form>
  );
}
