import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listFlashSaleRecords, type FlashSalePhase, type FlashSaleRecord } from "~/api/generated";
import { vListFlashSaleRecordsQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { PublicationTag, TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { describeSaleProduct } from "~/components/flash-sales/SaleProgress";
import { StatusTag } from "~/components/orders/StatusTag";
import { getApiClient } from "~/lib/api.server";
import { formatDateTime } from "~/lib/dates";
import { formatExactMoney } from "~/lib/money";
import type { StatusLabel } from "~/lib/order-labels";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.flash-sales._index";

const phaseLabels: Record<FlashSalePhase, StatusLabel> = {
  upcoming: { text: "未开始", tone: "warning" },
  live: { text: "进行中", tone: "primary" },
  ended: { text: "已结束", tone: "neutral" },
};

export default function FlashSalesPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="限时抢购"
      page={page}
      columns={columns}
      filters={<KeywordFilter label="场次名称" />}
      actions={<CreateButton href={getSalePath("new")}>新建场次</CreateButton>}
      empty={{ title: "还没有抢购场次", hint: "选一种门票，定好价格、数量和时间" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListFlashSaleRecordsQuery);
  return listFlashSaleRecords({ client: getApiClient(context), query });
}

function getSalePath(id: number | "new") {
  return href("/admin/flash-sales/:saleId", { saleId: String(id) });
}

const columns: GridColDef<FlashSaleRecord>[] = [
  {
    field: "title",
    headerName: "场次",
    flex: 1,
    minWidth: 280,
    renderCell: ({ row }) => (
      <TitleCell
        title={row.title}
        detail={describeSaleProduct(row)}
        cover={row.cover}
        href={getSalePath(row.id)}
      />
    ),
  },
  {
    field: "price_fen",
    headerName: "抢购价",
    width: 100,
    align: "right",
    headerAlign: "right",
    valueFormatter: formatExactMoney,
  },
  {
    field: "sold_count",
    headerName: "已抢 / 限量",
    width: 120,
    valueFormatter: (_, row) => `${row.sold_count} / ${row.capacity}`,
  },
  {
    field: "starts_at",
    headerName: "时间",
    width: 180,
    sortable: true,
    renderCell: ({ row }) => (
      <TitleCell
        title={formatDateTime(row.starts_at)}
        detail={`至 ${formatDateTime(row.ends_at)}`}
      />
    ),
  },
  {
    field: "status",
    headerName: "状态",
    width: 90,
    renderCell: ({ row }) =>
      row.status === "draft" ? (
        <PublicationTag status="draft" />
      ) : (
        <StatusTag label={phaseLabels[row.phase]} />
      ),
  },
];
