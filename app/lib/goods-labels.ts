import type {
  Carrier,
  GoodsCategory,
  GoodsDetailsOutput,
  RefundTerms,
  ReturnExemption,
} from "~/api/generated";
import { formatIsoDate, formatMonthDay } from "./dates";
import { formatMoney } from "./money";

export const goodsCategoryLabels: Record<GoodsCategory, string> = {
  fruit: "时令鲜果",
  tea: "八桂茗茶",
  food: "风味食品",
  produce: "粮蔬生鲜",
  herb: "药食同源",
  craft: "非遗好物",
};

export const exemptionLabels: Record<ReturnExemption, string> = {
  perishable: "鲜活易腐商品",
  custom_made: "定制商品",
};

export const carrierLabels: Record<Carrier, string> = {
  sf: "顺丰速运",
  ems: "邮政 EMS",
  jd: "京东快递",
  zto: "中通快递",
  yto: "圆通速递",
  sto: "申通快递",
  yunda: "韵达快递",
  jt: "极兔速递",
};

/** "预售 · 4月9日前发货", until that date. */
export function describePresale({ presale_ship_date: date }: GoodsDetailsOutput) {
  return date && date > formatIsoDate(Date.now()) ? `预售 · ${formatMonthDay(date)}发货` : "";
}

export function describeShippingFee(details: GoodsDetailsOutput) {
  const { shipping_fee_fen: fee, free_shipping_threshold_fen: threshold } = details;
  if (fee === 0 || threshold === 0) return "包邮";
  return `运费 ${formatMoney(fee)}${threshold ? `，满 ${formatMoney(threshold)} 包邮` : ""}`;
}

export function describeReturnRight({ return_exemption: exemption }: GoodsDetailsOutput) {
  return exemption
    ? `${exemptionLabels[exemption]}，不支持 7 天无理由退货`
    : "支持 7 天无理由退货，自签收次日起算";
}

/** Goods have no start time, so the lowest fee of `terms` applies. */
export function describeGoodsCancellation(terms: RefundTerms) {
  const fee = Math.min(terms.late_fee_percent, ...terms.tiers.map((tier) => tier.fee_percent));
  if (fee === 100) return "付款后不可取消";
  const approval = terms.requires_approval ? "，需经商家审核" : "";
  return `发货前可申请${fee === 0 ? "全额退款" : `退款，收取 ${fee}% 手续费`}${approval}`;
}
