import type { StaffOrderSummary } from "~/api/generated";
import { Tag } from "~/components/Tag";
import { getOrderStatusLabel } from "~/lib/order-labels";
import { StatusTag } from "./StatusTag";

export function StaffStatusTag({ order }: { order: StaffOrderSummary }) {
  if (order.awaits_refund_approval) return <Tag tone="error">退款待审</Tag>;
  if (order.awaits_shipment) return <Tag>待发货</Tag>;
  return <StatusTag label={getOrderStatusLabel(order.status, order.kind)} />;
}
