import Button from "@mui/material/Button";
import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listTraceBatches, type TraceBatchSummary } from "~/api/generated";
import { vListTraceBatchesQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { getApiClient } from "~/lib/api.server";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.traceability._index";

export default function TraceBatchesPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="溯源批次"
      page={page}
      columns={columns}
      filters={<KeywordFilter label="商品 / 批次号" />}
      actions={<CreateButton href={getBatchPath("new")}>新建批次</CreateButton>}
      empty={{ title: "还没有溯源批次", hint: "新建批次后，就能打印一物一码的标签" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  return listTraceBatches({
    client: getApiClient(context),
    query: parseSearchQuery(url, vListTraceBatchesQuery),
  });
}

function getBatchPath(id: number | "new") {
  return href("/admin/traceability/:batchId", { batchId: String(id) });
}

const columns: GridColDef<TraceBatchSummary>[] = [
  {
    field: "product_name",
    headerName: "商品",
    flex: 1,
    minWidth: 260,
    renderCell: ({ row }) => (
      <TitleCell
        title={row.product_name}
        detail={row.batch_number}
        cover={row.cover}
        href={getBatchPath(row.id)}
      />
    ),
  },
  { field: "producer", headerName: "生产者", width: 240 },
  { field: "produced_on", headerName: "生产日期", width: 120 },
  { field: "label_count", headerName: "标签数", type: "number", width: 90 },
  {
    field: "id",
    headerName: "操作",
    width: 130,
    renderCell: ({ row }) => <Button href={`${getBatchPath(row.id)}/labels`}>打印标签</Button>,
  },
];
