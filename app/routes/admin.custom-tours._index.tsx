import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listStaffCustomTours, type CustomTourSummary } from "~/api/generated";
import { vListStaffCustomToursQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { StatusTag } from "~/components/orders/StatusTag";
import { getApiClient } from "~/lib/api.server";
import {
  customTourKindLabels,
  customTourStatusLabels,
  describeParty,
  getCustomTourTitle,
} from "~/lib/custom-tour-labels";
import { getStatusTexts, listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.custom-tours._index";

const statusOptions = listOptions(getStatusTexts(customTourStatusLabels), "全部");

export default function StaffCustomToursPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="定制需求"
      page={page}
      columns={columns}
      tabs={{ name: "status", options: statusOptions }}
      filters={<KeywordFilter label="联系人" />}
      empty={{ title: "还没有定制需求", hint: "游客提交后会出现在这里" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  return listStaffCustomTours({
    client: getApiClient(context),
    query: parseSearchQuery(url, vListStaffCustomToursQuery),
  });
}

const columns: GridColDef<CustomTourSummary>[] = [
  {
    field: "id",
    headerName: "需求",
    flex: 1,
    minWidth: 200,
    renderCell: ({ row }) => (
      <TitleCell
        title={getCustomTourTitle(row)}
        detail={customTourKindLabels[row.kind]}
        href={href("/admin/custom-tours/:requestId", { requestId: String(row.id) })}
      />
    ),
  },
  {
    field: "status",
    headerName: "状态",
    width: 100,
    renderCell: ({ row }) => <StatusTag label={customTourStatusLabels[row.status]} />,
  },
  { field: "start_date", headerName: "出发日期", width: 120 },
  {
    field: "adult_count",
    headerName: "人数",
    width: 180,
    valueGetter: (_, row) => describeParty(row),
  },
  { field: "contact_name", headerName: "联系人", width: 140 },
];
