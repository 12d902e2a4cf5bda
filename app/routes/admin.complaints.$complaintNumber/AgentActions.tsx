import type { ComplaintDecision, ComplaintStatus, StaffComplaintDetail } from "~/api/generated";
import { vComplaintDecision } from "~/api/generated/valibot.gen";
import { RowPicker } from "~/components/console/RowPicker";
import { CheckboxField } from "~/components/forms/CheckboxField";
import { YuanField } from "~/components/forms/ConvertedFields";
import { FormSheetButton } from "~/components/forms/FormSheetButton";
import { InputField } from "~/components/forms/InputField";
import { formatMoney } from "~/lib/money";

type Command = ComplaintDecision["command"];

/** The first is the usual next step. */
const commandsByStatus: Partial<Record<ComplaintStatus, Command[]>> = {
  submitted: ["accept", "refuse", "transfer"],
  in_mediation: ["settle", "ask_merchant", "transfer", "end_mediation"],
  awaiting_merchant: ["settle", "transfer", "end_mediation"],
};

const commandTexts: Record<Command, { label: string; noteLabel: string; defaultNote?: string }> = {
  accept: { label: "受理", noteLabel: "受理说明", defaultNote: "材料齐全，予以受理。" },
  refuse: { label: "不予受理", noteLabel: "不予受理的理由" },
  transfer: { label: "转办", noteLabel: "接收部门、联系方式和理由" },
  ask_merchant: { label: "通知商家", noteLabel: "需要商家说明的事项" },
  settle: { label: "记录和解", noteLabel: "和解内容" },
  end_mediation: { label: "终止调解", noteLabel: "终止的理由和其他维权途径" },
};

export function AgentActions({ complaint }: { complaint: StaffComplaintDetail }) {
  return commandsByStatus[complaint.status]?.map((command, index) => {
    const { label, noteLabel, defaultNote } = commandTexts[command];
    return (
      <FormSheetButton
        key={command}
        label={label}
        buttonProps={{ variant: index === 0 ? "contained" : "tonal" }}
        schema={vComplaintDecision}
        hiddenValues={{ command }}
        defaultValue={{ note: defaultNote }}
        hint="填写的内容会记入进度，游客和接到通知的商家都能看到。"
        submitLabel={`确认${label}`}
        successMessage="已记入进度"
      >
        {(fields) => (
          <>
            {command === "ask_merchant" && complaint.merchant_id === null && (
              <RowPicker field={fields.merchant_id} label="商家" resource="merchants" />
            )}
            <InputField field={fields.note} label={noteLabel} multiline minRows={3} />
            {command === "ask_merchant" && (
              <CheckboxField
                field={fields.shares_evidence}
                label="向商家出示游客的照片和补充材料"
              />
            )}
            {command === "settle" && complaint.refundable_fen > 0 && (
              <YuanField
                field={fields.refund_fen}
                label="退款金额（选填）"
                helperText={`最多 ${formatMoney(complaint.refundable_fen)}，确认后立即原路退回。全额退款会作废凭证。`}
              />
            )}
          </>
        )}
      </FormSheetButton>
    );
  });
}
