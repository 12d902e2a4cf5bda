import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listEntryRules, type EntryRules, type EntryRulesRecord } from "~/api/generated";
import { vListEntryRulesQuery } from "~/api/generated/valibot.gen";
import { describeRelease } from "~/components/appointments/appointment-text";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { getApiClient } from "~/lib/api.server";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.appointments._index";

export default function EntryRulesListPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="预约与入场规则"
      page={page}
      columns={columns}
      filters={<KeywordFilter label="场所名称" />}
      actions={
        <CreateButton
          href={`${href("/admin/products/:productId", { productId: "new" })}?kind=appointment`}
        >
          新建免费预约
        </CreateButton>
      }
      empty={{ title: "还没有可预订的场所", hint: "先为场所新建免费预约或门票" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListEntryRulesQuery);
  return listEntryRules({ client: getApiClient(context), query });
}

const columns: GridColDef<EntryRulesRecord>[] = [
  {
    field: "name",
    headerName: "场所",
    flex: 1,
    minWidth: 260,
    sortable: true,
    renderCell: ({ row }) => (
      <TitleCell
        title={row.name}
        detail={row.has_appointments ? describeRelease(row.entry_rules) : "没有免费预约"}
        cover={row.cover}
        href={href("/admin/appointments/:placeId", { placeId: String(row.id) })}
      />
    ),
  },
  {
    field: "entry_rules",
    headerName: "爽约",
    width: 160,
    valueFormatter: ({ no_show_limit, pause_day_count }: EntryRules) =>
      no_show_limit ? `${no_show_limit} 次暂停 ${pause_day_count} 天` : "不限制",
  },
  {
    field: "id",
    headerName: "健康申报",
    width: 110,
    valueFormatter: (_, row) => (row.entry_rules.requires_health_code ? "需要" : "不需要"),
  },
  { field: "waiting_count", headerName: "候补人数", width: 110 },
];
