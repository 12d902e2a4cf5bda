import Box from "@mui/material/Box";
import { getStaffOrder, type OrderEventType, type StaffOrderDetail } from "~/api/generated";
import { TitleCell } from "~/components/console/GridCells";
import { Fact, FactList } from "~/components/FactList";
import { StaffStatusTag } from "~/components/orders/StaffStatusTag";
import { SectionCard } from "~/components/SectionCard";
import { Timeline } from "~/components/Timeline";
import { getApiClient } from "~/lib/api.server";
import { formatExactMoney } from "~/lib/money";
import { submitToServer } from "~/lib/network";
import type { Route } from "./+types/route";
import { LineItem, RefundItem } from "./OrderItems";

export { action } from "./action.server";

const eventTitles: Record<OrderEventType, string> = {
  paid: "付款成功",
  payment_declined: "付款失败",
  canceled: "订单取消",
  expired: "超时关闭",
  lapsed: "过期未使用",
  redeemed: "凭证核销",
  redemption_undone: "撤销核销",
  shipped: "商家发货",
  received: "确认收货",
  refund_requested: "申请退款",
  refund_started: "发起退款",
  refund_rejected: "拒绝退款",
  refund_succeeded: "退款到账",
};

export function loader({ context, params }: Route.LoaderArgs) {
  const path = { order_number: params.orderNumber };
  return getStaffOrder({ client: getApiClient(context), path });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

export default function StaffOrderPage({ loaderData: order }: Route.ComponentProps) {
  return (
    <Box
      sx={{ display: "grid", gridTemplateColumns: { lg: "2fr 1fr" }, alignItems: "start", gap: 2 }}
    >
      <Box sx={{ display: "grid", gap: 2, minWidth: 0 }}>
        <OrderFacts order={order} />
        {order.refunds.length > 0 && (
          <SectionCard title="退款">
            {order.refunds.map((refund) => (
              <RefundItem key={refund.number} refund={refund} lines={order.lines} />
            ))}
          </SectionCard>
        )}
        <SectionCard title="出行人与凭证">
          {order.lines.map((line) => (
            <LineItem key={line.id} line={line} />
          ))}
        </SectionCard>
      </Box>
      <SectionCard title="订单记录">
        <Timeline
          steps={[
            { title: "提交订单", state: "done", time: order.created_at },
            ...order.events.map((event) => ({
              title: eventTitles[event.type],
              state: "done" as const,
              time: event.created_at,
              note: [event.actor_name, event.note].filter(Boolean).join("："),
            })),
          ]}
        />
      </SectionCard>
    </Box>
  );
}

function OrderFacts({ order }: { order: StaffOrderDetail }) {
  return (
    <SectionCard title={order.number} action={<StaffStatusTag order={order} />}>
      <TitleCell title={order.product_name} detail={order.place_name} cover={order.cover} />
      <FactList>
        <Fact name="联系人">
          {order.contact_name} {order.contact_phone_number}
        </Fact>
        <Fact name={order.paid_at ? "实付" : "应付"}>{formatExactMoney(order.total_fen)}</Fact>
        {order.refunded_fen > 0 && <Fact name="已退">{formatExactMoney(order.refunded_fen)}</Fact>}
        {order.transaction_id && <Fact name="支付流水号">{order.transaction_id}</Fact>}
      </FactList>
    </SectionCard>
  );
}
