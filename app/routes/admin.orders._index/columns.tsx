import Button from "@mui/material/Button";
import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import type { StaffOrderSummary } from "~/api/generated";
import { TitleCell } from "~/components/console/GridCells";
import { StaffStatusTag } from "~/components/orders/StaffStatusTag";
import { formatDateTime } from "~/lib/dates";
import { formatExactMoney } from "~/lib/money";
import { describeOrderProducts } from "~/lib/order-labels";
import { sizes } from "~/theme/tokens";

export const columns: GridColDef<StaffOrderSummary>[] = [
  {
    field: "number",
    headerName: "订单号",
    width: 185,
    renderCell: ({ row }) => <TitleCell title={row.number} href={getOrderPath(row)} />,
  },
  {
    field: "product_name",
    headerName: "商品",
    flex: 1,
    minWidth: 190,
    renderCell: ({ row }) => (
      <TitleCell title={describeOrderProducts(row)} detail={row.place_name} cover={row.cover} />
    ),
  },
  {
    field: "contact_name",
    headerName: "联系人",
    width: 110,
    renderCell: ({ row }) => (
      <TitleCell title={row.contact_name} detail={row.masked_contact_phone_number} />
    ),
  },
  {
    field: "visit_date",
    headerName: "使用日期",
    width: 105,
    valueFormatter: (date: string | null, row) => date ?? (row.kind === "goods" ? "快递配送" : "—"),
  },
  {
    field: "total_fen",
    headerName: "金额",
    width: 100,
    align: "right",
    headerAlign: "right",
    valueFormatter: formatExactMoney,
  },
  {
    field: "status",
    headerName: "状态",
    width: 90,
    renderCell: ({ row }) => <StaffStatusTag order={row} />,
  },
  {
    field: "created_at",
    headerName: "下单时间",
    width: 150,
    sortable: true,
    valueFormatter: formatDateTime,
  },
  {
    field: "actions",
    headerName: "操作",
    width: 64,
    renderCell: ({ row }) => <NextStepLink order={row} />,
  },
];

function getOrderPath({ number }: StaffOrderSummary) {
  return href("/admin/orders/:orderNumber", { orderNumber: number });
}

/** Leads to the step that the order awaits from staff, or else to its details. */
function NextStepLink({ order }: { order: StaffOrderSummary }) {
  if (order.awaits_shipment) {
    const shipmentPath = `${href("/admin/shipments")}?keyword=${order.number}`;
    return (
      <Button href={shipmentPath} sx={linkStyle}>
        发货
      </Button>
    );
  }
  return (
    <Button href={getOrderPath(order)} sx={linkStyle}>
      {order.awaits_refund_approval ? "审核" : "详情"}
    </Button>
  );
}

const linkStyle = { minWidth: sizes.touchTarget, px: 0 } as const;
