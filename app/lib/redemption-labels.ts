import type { RedemptionResult } from "~/api/generated";

export const resultTitles: Record<RedemptionResult, string> = {
  valid: "核销成功",
  check_proof: "请核验证件",
  check_health: "请核对健康申报",
  wrong_time: "不在入场时段",
  already_used: "凭证已使用",
  wrong_date: "日期不符",
  refund_pending: "退款审核中",
  refunded: "凭证已退款",
  wrong_place: "景区不符",
  not_found: "没有找到凭证",
};
