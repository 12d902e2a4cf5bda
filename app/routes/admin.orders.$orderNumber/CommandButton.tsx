import Button, { type ButtonProps } from "@mui/material/Button";
import Typography from "@mui/material/Typography";
import { useEffect, useEffectEvent, useState } from "react";
import { useFetcher } from "react-router";
import { vStaffReason } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { InputField } from "~/components/forms/InputField";
import { useToast } from "~/components/layout/Toast";
import { Sheet } from "~/components/Sheet";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { OrderCommand } from "./action.server";
import type { clientAction } from "./route";

const commandTexts: Record<OrderCommand, { title: string; hint: string; result: string }> = {
  approve: {
    title: "同意退款",
    hint: "款项原路退回，凭证作废。游客会看到原因。",
    result: "已同意退款",
  },
  reject: { title: "拒绝退款", hint: "凭证恢复可用。游客会看到原因。", result: "已拒绝退款" },
  undo: { title: "撤销核销", hint: "凭证恢复为未使用，可以再次入园或退款。", result: "已撤销核销" },
  reveal: {
    title: "查看证件号",
    hint: "查看人、时间和原因会记入操作日志。",
    result: "已记入操作日志",
  },
};

interface CommandProps {
  command: OrderCommand;
  target: string | number;
  /** What the command applies to, such as the traveler's name. */
  subject: string;
  onReveal?: (documentNumber: string) => void;
}

/** Asks for a reason, and then runs `command`. */
export function CommandButton({
  variant = "text",
  ...props
}: CommandProps & Pick<ButtonProps, "variant">) {
  const [isOpen, setIsOpen] = useState(false);
  const { title } = commandTexts[props.command];
  return (
    <>
      <Button variant={variant} onClick={() => setIsOpen(true)}>
        {title}
      </Button>
      <Sheet open={isOpen} title={title} onClose={() => setIsOpen(false)}>
        <ReasonForm {...props} onDone={() => setIsOpen(false)} />
      </Sheet>
    </>
  );
}

function ReasonForm({
  command,
  target,
  subject,
  onReveal,
  onDone,
}: CommandProps & { onDone: () => void }) {
  const fetcher = useFetcher<typeof clientAction>();
  const showToast = useToast();
  const result = fetcher.data;
  const lastResult = result && "document_number" in result ? undefined : result;
  const [form, fields] = useSchemaForm({ schema: vStaffReason, lastResult });
  const texts = commandTexts[command];

  // Runs before revalidation ends, since that removes the button of a finished command.
  const handleResult = useEffectEvent((reply: NonNullable<typeof result>) => {
    if ("document_number" in reply) onReveal?.(reply.document_number);
    else if (reply.status === "error") return;
    showToast(texts.result);
    onDone();
  });
  useEffect(() => {
    if (result) handleResult(result);
  }, [result]);

  return (
    <AdminForm form={form} fetcher={fetcher} submitLabel={`确认${texts.title}`}>
      <input type="hidden" name="command" value={command} />
      <input type="hidden" name="target" value={target} />
      <Typography color="textSecondary">
        {subject}。{texts.hint}
      </Typography>
      <InputField field={fields.reason} label="原因" multiline minRows={2} />
    </AdminForm>
  );
}
