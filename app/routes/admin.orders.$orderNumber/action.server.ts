import * as v from "valibot";
import { decideRefund, revealDocumentNumber, undoRedemption } from "~/api/generated";
import { vStaffReason } from "~/api/generated/valibot.gen";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import type { Route } from "./+types/route";

const commandSchema = v.object({
  ...vStaffReason.entries,
  command: v.picklist(["approve", "reject", "undo", "reveal"]),
  /** A refund's number, or a line's id. */
  target: v.string(),
});

export type OrderCommand = v.InferOutput<typeof commandSchema>["command"];

export async function action({ context, params, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  const order_number = params.orderNumber;
  return submitForm(await request.formData(), commandSchema, async (input) => {
    const { command, target, reason } = input;
    if (command === "approve" || command === "reject") {
      const path = { order_number, refund_number: target };
      return void (await decideRefund({ client, path, body: { decision: command, reason } }));
    }
    const options = { client, path: { order_number, line_id: Number(target) }, body: { reason } };
    if (command === "undo") return void (await undoRedemption(options));
    return revealDocumentNumber(options);
  });
}
