import Box from "@mui/material/Box";
import Checkbox from "@mui/material/Checkbox";
import Typography from "@mui/material/Typography";
import type { OrderLineResponse, RefundQuoteLine } from "~/api/generated";
import { Tag } from "~/components/Tag";
import { formatMoney } from "~/lib/money";
import { getLineStatusLabel } from "~/lib/order-labels";
import { describeLine } from "~/lib/order-lines";

interface RefundLineOptionProps {
  line: OrderLineResponse;
  quote: RefundQuoteLine | undefined;
  isSelected: boolean;
  onChange: (isSelected: boolean) => void;
}

export function RefundLineOption({ line, quote, isSelected, onChange }: RefundLineOptionProps) {
  const isRefundable = quote?.is_refundable ?? false;
  return (
    <Box
      component="label"
      sx={{
        display: "flex",
        alignItems: "center",
        minHeight: 52,
        borderBottom: 1,
        borderColor: "divider",
      }}
    >
      <Checkbox
        name="order_line_ids"
        value={line.id}
        edge="start"
        checked={isRefundable && isSelected}
        disabled={!isRefundable}
        onChange={(_, isChecked) => onChange(isChecked)}
      />
      <Box sx={{ flex: 1 }}>{describeLine(line)}</Box>
      {quote?.is_refundable ? (
        <Box sx={{ textAlign: "right" }}>
          <b>{quote.amount_fen === 0 ? "免费" : formatMoney(quote.amount_fen)}</b>
          {quote.fee_fen > 0 && (
            <Typography variant="caption" component="div" color="textSecondary">
              已扣手续费 {formatMoney(quote.fee_fen)}
            </Typography>
          )}
        </Box>
      ) : (
        <Tag tone="neutral">
          {line.status === "confirmed" ? "按规则不可退" : getLineStatusLabel(line).text}
        </Tag>
      )}
    </Box>
  );
}
