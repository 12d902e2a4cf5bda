import type { LineSnapshot } from "~/api/generated";
import { describeCancellation } from "./cancellation";
import { describeGoodsCancellation } from "./goods-labels";
import { describeAdmissionTerms } from "./product-terms";
import { getSpanStart } from "./venue-labels";

interface PurchasedLine {
  snapshot: Pick<LineSnapshot, "details" | "refund_terms">;
  visit_date: string | null;
  start_time?: string | null;
}

/** The refund rules of an order line. Those of a room or a rental count from its start time. */
export function describeLineRefundTerms(
  { snapshot, visit_date, start_time }: PurchasedLine,
  purchasedAt: string | undefined,
  hasTimeSlot = Boolean(start_time),
) {
  const { details, refund_terms } = snapshot;
  if (details.kind === "goods") return [describeGoodsCancellation(refund_terms)];
  const startsAt = visit_date && getSpanStart(details, visit_date);
  return startsAt
    ? describeCancellation(refund_terms, startsAt, purchasedAt ? Date.parse(purchasedAt) : 0)
    : describeAdmissionTerms(snapshot, hasTimeSlot);
}
