import type { RefundTerms } from "~/api/generated";
import { formatMonthDay, formatTime } from "./dates";

const HOUR_MS = 60 * 60 * 1000;

/** One sentence for each fee that applies after `since`, with its exact deadline. */
export function describeCancellation(terms: RefundTerms, startsAt: string, since = Date.now()) {
  const rules = terms.tiers
    .filter(({ fee_percent }) => fee_percent < terms.late_fee_percent)
    .map((tier) => ({
      ...tier,
      deadline: Date.parse(startsAt) - tier.hours_before_start * HOUR_MS,
    }))
    .filter(({ deadline }) => deadline >= since)
    .toSorted((left, right) => left.deadline - right.deadline)
    .map(
      ({ deadline, fee_percent }) =>
        `${formatMonthDay(deadline)} ${formatTime(deadline)} 前${describeCancellationFee(fee_percent)}`,
    );
  rules.push(`${rules.length > 0 ? "此后" : ""}${describeCancellationFee(terms.late_fee_percent)}`);
  if (terms.requires_approval) rules.push("退款需经商家审核");
  if (terms.refunds_unused_automatically) rules.push("过期未使用，自动全额退款");
  return rules;
}

function describeCancellationFee(feePercent: number) {
  if (feePercent === 0) return "可免费取消";
  return feePercent === 100 ? "不可取消" : `取消扣 ${feePercent}%`;
}
