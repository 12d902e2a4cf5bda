import { getFormProps, type SubmissionResult } from "@conform-to/react";
import Box from "@mui/material/Box";
import { Form } from "react-router";
import type { ReviewDraft } from "~/api/generated";
import { vReviewContent } from "~/api/generated/valibot.gen";
import { ChoiceField } from "~/components/forms/ChoiceField";
import { stackedFormStyle } from "~/components/forms/form-style";
import { FormErrors } from "~/components/forms/FormErrors";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { StarField } from "~/components/forms/StarField";
import { SubmitButton } from "~/components/forms/SubmitButton";
import { UploadField } from "~/components/forms/UploadField";
import { ProductHeading } from "~/components/orders/ProductHeading";
import { reviewTagLabels } from "~/components/reviews/labels";
import { SectionCard } from "~/components/SectionCard";
import { listOptions } from "~/lib/options";
import { useSchemaForm } from "~/lib/use-schema-form";
import { ageGroupLabels, careerLabels, educationLabels, homeRegionLabels } from "./labels";

const surveyFields = [
  ["age_group", "年龄", ageGroupLabels],
  ["education", "学历", educationLabels],
  ["home_region", "常住地", homeRegionLabels],
  ["career", "职业", careerLabels],
] as const;

interface ReviewFormProps {
  draft: ReviewDraft;
  lastResult?: SubmissionResult;
}

export function ReviewForm({ draft, lastResult }: ReviewFormProps) {
  const { target, order_line_id, review, photos } = draft;
  const [form, fields] = useSchemaForm({
    schema: vReviewContent,
    lastResult,
    defaultValue: review,
  });
  return (
    <Form method="post" {...getFormProps(form)} style={stackedFormStyle}>
      <input type="hidden" name="review_id" value={review?.id ?? ""} />
      <input type="hidden" name="target_type" value={target.target_type} />
      <input type="hidden" name="target_id" value={target.target_id} />
      <input type="hidden" name="order_line_id" value={order_line_id ?? ""} />
      <SectionCard>
        <ProductHeading
          cover={target.cover}
          title={target.name}
          details={[
            order_line_id ? "将标注「消费后点评」" : null,
            "审核通过后公开，昵称只显示首字",
          ]}
        />
        <StarField field={fields.stars} label="总体评分" />
        <ChoiceField
          field={fields.tags}
          label="印象（选填）"
          options={listOptions(reviewTagLabels)}
        />
        <InputField
          field={fields.body}
          label="说说你的体验"
          helperText="5–1000 字"
          multiline
          minRows={4}
        />
        <UploadField
          field={fields.photo_ids}
          label="照片（选填）"
          visibility="public"
          maxCount={9}
          defaultImages={photos}
        />
      </SectionCard>
      <SectionCard title="关于你" hint="选填，仅用于统计，不会公开">
        <Box sx={{ display: "grid", gridTemplateColumns: "1fr 1fr", gap: 2, pt: 0.5 }}>
          {surveyFields.map(([name, label, labels]) => (
            <SelectField
              key={name}
              field={fields[name]}
              label={label}
              options={listOptions(labels, "不填写")}
            />
          ))}
        </Box>
      </SectionCard>
      <FormErrors errors={form.errors} />
      <SubmitButton>{review ? "保存并重新提交审核" : "提交点评"}</SubmitButton>
    </Form>
  );
}
