import { href } from "react-router";
import type { ModeratedType } from "~/api/generated";
import { vContentReportInput } from "~/api/generated/valibot.gen";
import { ChoiceField } from "~/components/forms/ChoiceField";
import { FormSheetButton } from "~/components/forms/FormSheetButton";
import { InputField } from "~/components/forms/InputField";
import { listOptions } from "~/lib/options";
import { reportReasonLabels } from "./labels";

interface ReportButtonProps {
  contentType: ModeratedType;
  contentId: number;
}

/** Sends published user content back to the moderation queue. */
export function ReportButton({ contentType, contentId }: ReportButtonProps) {
  return (
    <FormSheetButton
      label="举报"
      buttonProps={{ variant: "text", color: "neutral", size: "small", sx: { fontWeight: 400 } }}
      schema={vContentReportInput}
      action={href("/content-report")}
      hiddenValues={{ content_type: contentType, content_id: contentId }}
      submitLabel="提交举报"
      successMessage="已收到举报，我们会尽快核实"
    >
      {(fields) => (
        <>
          <ChoiceField
            field={fields.reason}
            label="举报原因"
            type="radio"
            options={listOptions(reportReasonLabels)}
          />
          <InputField field={fields.note} label="补充说明（选填）" multiline minRows={2} />
        </>
      )}
    </FormSheetButton>
  );
}
