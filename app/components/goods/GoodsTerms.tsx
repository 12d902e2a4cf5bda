import type { GoodsDetailsOutput, LineSnapshot } from "~/api/generated";
import { TermList } from "~/components/products/TicketTerms";
import { formatMonthDay } from "~/lib/dates";
import {
  describeGoodsCancellation,
  describeReturnRight,
  describeShippingFee,
} from "~/lib/goods-labels";
import { listCostDetails } from "~/lib/product-terms";

interface GoodsTermsProps {
  details: GoodsDetailsOutput;
  /** A product, or an order line's snapshot. */
  terms: Pick<LineSnapshot, "refund_terms" | "booking_notes" | "inclusions" | "exclusions">;
}

export function GoodsTerms({ details, terms }: GoodsTermsProps) {
  const shipDate = details.presale_ship_date;
  return (
    <>
      <TermList
        title="发货与运费"
        lines={[
          `产地：${details.origin}`,
          describeShippingFee(details),
          shipDate !== null && `预售发货日：${formatMonthDay(shipDate)}`,
          "发货 10 天后自动确认收货",
        ]}
      />
      <TermList
        title="退换保障"
        lines={[
          describeGoodsCancellation(terms.refund_terms),
          describeReturnRight(details),
          "有质量问题，签收后 30 天内可申请退货退款",
          details.is_confidence_buy && "放心购：商家承诺坏损包赔",
        ]}
      />
      <TermList
        title="购买须知"
        lines={[...listCostDetails(terms), ...terms.booking_notes.split("\n")]}
      />
    </>
  );
}
