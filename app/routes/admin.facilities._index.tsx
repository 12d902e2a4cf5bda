import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import {
  listManagedFacilities,
  type FacilityCategory,
  type FacilityResponse,
} from "~/api/generated";
import { vListManagedFacilitiesQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { facilityLabels } from "~/components/facilities/categories";
import { getApiClient } from "~/lib/api.server";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.facilities._index";

export default function FacilityListPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="公共设施"
      page={page}
      columns={columns}
      tabs={{ name: "category", options: listOptions(facilityLabels, "全部") }}
      filters={<KeywordFilter label="名称 / 地址" />}
      actions={<CreateButton href={getFacilityPath("new")}>新建设施</CreateButton>}
      empty={{ title: "还没有公共设施", hint: "添加厕所、停车场等，游客就能按距离找到" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListManagedFacilitiesQuery);
  return listManagedFacilities({ client: getApiClient(context), query });
}

function getFacilityPath(id: number | "new") {
  return href("/admin/facilities/:facilityId", { facilityId: String(id) });
}

const columns: GridColDef<FacilityResponse>[] = [
  {
    field: "name",
    headerName: "设施",
    flex: 1,
    minWidth: 260,
    renderCell: ({ row }) => (
      <TitleCell title={row.name} detail={row.address} href={getFacilityPath(row.id)} />
    ),
  },
  {
    field: "category",
    headerName: "类别",
    width: 110,
    valueFormatter: (value: FacilityCategory) => facilityLabels[value],
  },
  { field: "opening_hours", headerName: "开放时间", width: 140 },
  { field: "space_count", headerName: "车位", width: 90, type: "number" },
  { field: "fee_description", headerName: "收费", width: 220 },
];
