import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listTourGuideRecords, type TourGuideResponse } from "~/api/generated";
import { vListTourGuideRecordsQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { getApiClient } from "~/lib/api.server";
import { tourGuideLevelLabels } from "~/lib/integrity-labels";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.tour-guides._index";

export default function TourGuideRecordsPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="导游"
      page={page}
      columns={columns}
      filters={<KeywordFilter label="姓名 / 导游证号" />}
      actions={<CreateButton href={getGuidePath("new")}>登记导游</CreateButton>}
      empty={{ title: "还没有导游", hint: "登记后，游客可以按姓名或证号核验" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  return listTourGuideRecords({
    client: getApiClient(context),
    query: parseSearchQuery(url, vListTourGuideRecordsQuery),
  });
}

function getGuidePath(id: number | "new") {
  return href("/admin/tour-guides/:guideId", { guideId: String(id) });
}

const columns: GridColDef<TourGuideResponse>[] = [
  {
    field: "name",
    headerName: "导游",
    minWidth: 160,
    renderCell: ({ row }) => (
      <TitleCell title={row.name} detail={row.license_number} href={getGuidePath(row.id)} />
    ),
  },
  {
    field: "level",
    headerName: "等级",
    width: 160,
    valueGetter: (_, row) => `${tourGuideLevelLabels[row.level]}${row.is_gold ? " · 金牌" : ""}`,
  },
  { field: "city_name", headerName: "城市", width: 100 },
  { field: "organization", headerName: "所属机构", flex: 1, minWidth: 220 },
  { field: "license_expires_on", headerName: "证件有效期至", width: 140 },
];
