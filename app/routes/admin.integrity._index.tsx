import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listCreditRecords, type CreditRecordResponse } from "~/api/generated";
import { vListCreditRecordsQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { getApiClient } from "~/lib/api.server";
import { creditRecordKindLabels } from "~/lib/integrity-labels";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.integrity._index";

export default function CreditRecordsPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="信用记录"
      page={page}
      columns={columns}
      tabs={{ name: "kind", options: listOptions(creditRecordKindLabels, "全部") }}
      filters={<KeywordFilter label="商家 / 事由" />}
      actions={<CreateButton href={getRecordPath("new")}>登记奖惩</CreateButton>}
      empty={{ title: "还没有信用记录", hint: "奖励和处罚会公示在商家的诚信档案里" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  return listCreditRecords({
    client: getApiClient(context),
    query: parseSearchQuery(url, vListCreditRecordsQuery),
  });
}

function getRecordPath(id: number | "new") {
  return href("/admin/integrity/:recordId", { recordId: String(id) });
}

const columns: GridColDef<CreditRecordResponse>[] = [
  {
    field: "title",
    headerName: "事由",
    flex: 1,
    minWidth: 240,
    renderCell: ({ row }) => (
      <TitleCell title={row.title} detail={row.merchant_name} href={getRecordPath(row.id)} />
    ),
  },
  {
    field: "kind",
    headerName: "类型",
    width: 130,
    valueGetter: (_, row) => `${creditRecordKindLabels[row.kind]} ${row.points} 分`,
  },
  { field: "issuer", headerName: "作出单位", width: 220 },
  { field: "issued_on", headerName: "生效日", width: 120 },
  { field: "expires_on", headerName: "到期日", width: 120 },
];
