import Box from "@mui/material/Box";
import type { EvidenceLine, OrderEvidence, RedemptionResult } from "~/api/generated";
import { MoreLink } from "~/components/MoreLink";
import { TermList } from "~/components/products/TicketTerms";
import { SectionCard } from "~/components/SectionCard";
import { formatDateTime } from "~/lib/dates";
import { describeLineRefundTerms } from "~/lib/line-terms";
import { formatMoney } from "~/lib/money";
import { describeLineProduct } from "~/lib/order-lines";
import { listCostDetails } from "~/lib/product-terms";
import { resultTitles } from "~/lib/redemption-labels";
import { sizes } from "~/theme/tokens";

interface OrderEvidenceCardProps {
  evidence: OrderEvidence;
  orderPath?: string;
}

/** What a complaint attaches from its order: lines, payments, gate refusals and purchase terms. */
export function OrderEvidenceCard({ evidence, orderPath }: OrderEvidenceCardProps) {
  const { lines, payments, gate_refusals } = evidence;
  const products = new Map(lines.map((line) => [describeLineProduct(line), line]));
  return (
    <SectionCard
      title="关联订单"
      hint={evidence.order_number}
      action={orderPath && <MoreLink href={orderPath} label="查看" />}
    >
      <TermList
        title="购买内容"
        lines={lines.map(
          ({ snapshot, quantity, paid_fen, visit_date }) =>
            `${snapshot.product_name} · ${snapshot.variant_name} × ${quantity}，${formatMoney(paid_fen)} ${visit_date ?? ""}`,
        )}
      />
      <TermList
        title="支付记录"
        lines={payments.map(
          (item) => `${formatDateTime(item.paid_at)} 支付 ${formatMoney(item.amount_fen)}`,
        )}
      />
      <TermList
        title="检票未通过记录"
        lines={gate_refusals.map(
          ({ created_at, place_name, result }) =>
            `${formatDateTime(created_at)} ${place_name}：${resultTitles[result as RedemptionResult]}`,
        )}
      />
      <Box component="details" sx={detailsStyle}>
        <summary>下单时的条款</summary>
        {[...products].map(([name, line]) => (
          <TermList key={name} title={name} lines={listTerms(line, payments[0]?.paid_at)} />
        ))}
      </Box>
    </SectionCard>
  );
}

function listTerms(line: EvidenceLine, purchasedAt?: string) {
  const { snapshot } = line;
  return [
    ...listCostDetails(snapshot),
    ...snapshot.booking_notes.split("\n"),
    ...describeLineRefundTerms(line, purchasedAt, line.has_time_slot),
  ];
}

const detailsStyle = {
  my: -1,
  "& summary": { lineHeight: `${sizes.touchTarget}px`, color: "primary.main", cursor: "pointer" },
} as const;
