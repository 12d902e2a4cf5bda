import Button from "@mui/material/Button";
import { href } from "react-router";
import type { OrderDetail } from "~/api/generated";
import { ConfirmedAction } from "~/components/ConfirmedAction";
import { Fact, FactList } from "~/components/FactList";
import { StatusTag } from "~/components/orders/StatusTag";
import { Price } from "~/components/Price";
import { PurchaseBar } from "~/components/PurchaseBar";
import { getOrderStatusLabel } from "~/lib/order-labels";

export function OrderActions({ order }: { order: OrderDetail }) {
  const params = { orderNumber: order.number };
  const hasUnusedLine = order.lines.some(
    ({ status }) => status === "confirmed" || status === "lapsed",
  );
  const details = (
    <FactList>
      <Fact name="状态">
        <StatusTag label={getOrderStatusLabel(order.status, order.lines[0]?.kind)} />
      </Fact>
      <Fact name="金额">
        <Price amountFen={order.total_fen} freeLabel="免费" />
      </Fact>
    </FactList>
  );

  if (order.status === "pending_payment") {
    return (
      <PurchaseBar details={details}>
        <CancelButton />
        <Button
          variant="contained"
          color="price"
          size="large"
          href={href("/orders/:orderNumber/pay", params)}
        >
          去支付
        </Button>
      </PurchaseBar>
    );
  }
  return (
    <PurchaseBar details={details}>
      {hasUnusedLine && (
        <Button
          variant="outlined"
          color="neutral"
          size="large"
          href={href("/orders/:orderNumber/refund", params)}
        >
          {order.total_fen === 0 ? "取消预订" : "申请退款"}
        </Button>
      )}
      <Button variant="contained" size="large" href={getRebookingPath(order)}>
        {order.lines[0]?.visit_date ? "再次预订" : "再次购买"}
      </Button>
    </PurchaseBar>
  );
}

function getRebookingPath({ lines: [line] }: OrderDetail) {
  const details = line?.snapshot.details;
  if (details?.kind === "tour" && details.is_custom) return href("/custom-tours/new");
  return href("/checkout/:productId", {
    productId: String(line?.snapshot.bundle?.id ?? line?.product_id),
  });
}

function CancelButton() {
  return (
    <ConfirmedAction
      title="取消这笔订单？"
      confirmLabel="确认取消"
      values={{}}
      renderTrigger={(openDialog) => (
        <Button variant="outlined" color="neutral" size="large" onClick={openDialog}>
          取消订单
        </Button>
      )}
    >
      取消后，为你保留的名额会立即释放。
    </ConfirmedAction>
  );
}
