import type { AwardStatus, PrizeKind, PrizeResponse } from "~/api/generated";
import { StatusTag } from "~/components/orders/StatusTag";
import { formatMoney } from "~/lib/money";
import type { StatusLabel } from "~/lib/order-labels";

export const prizeKindLabels: Record<PrizeKind, string> = {
  goods: "实物",
  ticket: "门票",
  coupon: "优惠券",
};

const statusLabels: Record<AwardStatus, StatusLabel> = {
  unclaimed: { text: "待领取", tone: "error" },
  claimed: { text: "待发放", tone: "warning" },
  dispatched: { text: "已发放", tone: "primary" },
  expired: { text: "已过期", tone: "neutral" },
};

export function AwardStatusTag({ status }: { status: AwardStatus }) {
  return <StatusTag label={statusLabels[status]} />;
}

export function describePrizeTerms(prize: PrizeResponse) {
  return [
    `价值 ${formatMoney(prize.value_fen)}`,
    `共 ${prize.total_count} 份，剩 ${prize.total_count - prize.awarded_count} 份`,
    `每人限 ${prize.limit_per_user} 份`,
    prize.kind === "coupon"
      ? "自动到账"
      : `获奖后 ${prize.claim_day_count} 天内${prize.coupon_id ? "预约出票" : "填写领奖信息"}`,
  ].join(" · ");
}
