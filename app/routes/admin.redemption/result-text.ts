import type { GateVoucher, RedemptionResponse } from "~/api/generated";
import { formatDate, formatDateRange, formatDateTime, formatTime } from "~/lib/dates";

/** The reason for the result, or what the clerk does next. */
export function describeResult({ result, place_name, vouchers }: RedemptionResponse) {
  const [voucher] = vouchers;
  if (!voucher) {
    if (result !== "wrong_place") return "请核对凭证码，或输入预订所用的证件号";
    return place_name ? `这张凭证属于「${place_name}」` : "这张凭证不能在本景区使用";
  }
  switch (result) {
    case "valid":
      return `请放行 ${vouchers.length} 人`;
    case "check_proof":
      return `请游客出示${voucher.concession.proof ?? "证件原件"}，核对后在下方放行`;
    case "check_health":
      return "请游客申报后重新扫码，或询问情况后在下方放行";
    case "wrong_time":
      return describeEntryWindow(voucher);
    case "already_used":
      return describeRedemption(voucher, place_name);
    case "wrong_date":
      if (voucher.visit_date && voucher.end_date)
        return `仅限 ${formatDateRange(voucher.visit_date, voucher.end_date)} 使用`;
      return voucher.visit_date ? `仅限 ${formatDate(voucher.visit_date)} 使用` : "凭证已过有效期";
    default:
      return "这张凭证不能入场";
  }
}

function describeEntryWindow({ entry_window }: GateVoucher) {
  if (!entry_window) return "";
  return `可入场时间 ${formatTime(entry_window.opens_at)}–${formatTime(entry_window.closes_at)}`;
}

function describeRedemption(voucher: GateVoucher, placeName: string | null) {
  const time = voucher.redeemed_at ? formatDateTime(voucher.redeemed_at) : "";
  const location = [placeName, voucher.meeting_point].filter(Boolean).join(" · ");
  const clerk = voucher.redeemed_by_name ? `，核销人：${voucher.redeemed_by_name}` : "";
  return `${time} 已在${location}核销${clerk}`;
}
