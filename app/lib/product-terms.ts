import type { Concession, ProductKind, ProductOffer, RefundTerms } from "~/api/generated";

/** The tag that sums up the terms. */
export function getRefundLabel(terms: RefundTerms) {
  if (terms.late_fee_percent === 0 && !terms.requires_approval) return "随时退";
  const fees = [terms.late_fee_percent, ...terms.tiers.map((tier) => tier.fee_percent)];
  return fees.every((fee) => fee === 100) ? "不可退" : "有条件退";
}

/** One sentence for each rule. Deadlines count from the time slot, or from 00:00 without one. */
export function describeRefundTerms(terms: RefundTerms, hasTimeSlot: boolean) {
  const start = hasTimeSlot ? "所选时段开始" : "游玩日 0 点";
  const tiers = terms.tiers
    .filter((tier) => tier.fee_percent < terms.late_fee_percent)
    .toSorted((left, right) => right.hours_before_start - left.hours_before_start);
  const rules = tiers.map(({ hours_before_start: hours, fee_percent }) => {
    const deadline = hours === 0 ? `${start}前` : `距${start} ${hours} 小时以上`;
    return `${deadline}申请，${describeFee(fee_percent)}`;
  });
  if (tiers.length > 0) rules.push(`此后${describeFee(terms.late_fee_percent)}`);
  else if (terms.late_fee_percent === 100) rules.push("预订成功后不可退款");
  else rules.push(`未使用可随时申请，${describeFee(terms.late_fee_percent)}`);

  if (terms.requires_approval) rules.push("退款需经商家审核");
  if (terms.refunds_unused_automatically) rules.push("过期未使用，自动全额退款");
  return rules;
}

export function describeFee(feePercent: number) {
  if (feePercent === 0) return "全额退款";
  return feePercent === 100 ? "不可退款" : `收取 ${feePercent}% 手续费`;
}

/** Who qualifies, such as "6 周岁及以下，或身高 1.2 米及以下的未成年人". */
export function describeConcession(concession: Concession) {
  const height = concession.max_height_centimeters;
  const conditions = [
    describeAgeRange(concession),
    height !== null && `身高 ${height / 100} 米及以下的未成年人`,
  ].filter(Boolean);
  if (conditions.length > 0) return conditions.join("，或");
  return concession.proof ? "持有效证明的游客" : "所有游客";
}

function describeAgeRange({ min_age, max_age }: Concession) {
  if (min_age === null) return max_age === null ? undefined : `${max_age} 周岁及以下`;
  return max_age === null ? `${min_age} 周岁及以上` : `${min_age}–${max_age} 周岁`;
}

/** What the price includes and excludes, as lines of a `TermList`. */
export function listCostDetails({
  inclusions,
  exclusions,
}: Pick<ProductOffer, "inclusions" | "exclusions">) {
  return [inclusions && `包含：${inclusions}`, exclusions && `不含：${exclusions}`];
}

export function describeEarliestDay(daysUntilBookable: number) {
  return ["今日可订", "明日可订"][daysUntilBookable] ?? `可订 ${daysUntilBookable} 天后`;
}

const compactNumberFormat = new Intl.NumberFormat("zh-CN", {
  notation: "compact",
  maximumFractionDigits: 1,
  roundingMode: "trunc",
});

/** 52000 → "已售 5.2万". Empty before the first sale. */
export function describeSoldCount(soldCount: number) {
  return soldCount > 0 ? `已售 ${compactNumberFormat.format(soldCount)}` : "";
}

export const productKindLabels: Record<ProductKind, string> = {
  ticket: "门票",
  goods: "特产",
  tour: "线路",
  performance: "演出",
  room: "酒店",
  meal: "餐券",
  rental: "租车",
  bundle: "套餐",
  appointment: "预约",
  annual_pass: "年卡",
};

/** An appointment is free, so its terms say nothing about money. */
export function describeAdmissionTerms(
  { details, refund_terms }: Pick<ProductOffer, "details" | "refund_terms">,
  hasTimeSlot: boolean,
) {
  if (details.kind === "appointment" && getRefundLabel(refund_terms) === "随时退") {
    return ["未使用可随时取消，名额让给其他人"];
  }
  return describeRefundTerms(refund_terms, hasTimeSlot);
}
