import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listGuideStops, type ManagedGuideStop } from "~/api/generated";
import { vListGuideStopsQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { getApiClient } from "~/lib/api.server";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.guide-stops._index";

export default function GuideStopListPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="讲解点"
      page={page}
      columns={columns}
      filters={<KeywordFilter label="讲解点 / 场所名称" />}
      actions={<CreateButton href={getStopPath("new")}>新建讲解点</CreateButton>}
      empty={{ title: "还没有讲解点", hint: "为景区添加讲解点，它们会按顺序连成建议路线" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListGuideStopsQuery);
  return listGuideStops({ client: getApiClient(context), query });
}

function getStopPath(id: number | "new") {
  return href("/admin/guide-stops/:stopId", { stopId: String(id) });
}

const columns: GridColDef<ManagedGuideStop>[] = [
  {
    field: "name",
    headerName: "讲解点",
    width: 240,
    renderCell: ({ row }) => (
      <TitleCell title={row.name} detail={row.place.name} href={getStopPath(row.id)} />
    ),
  },
  { field: "narration", headerName: "讲解词", flex: 1, minWidth: 260 },
  { field: "sort_order", headerName: "顺序", width: 80, type: "number" },
  {
    field: "recording_url",
    headerName: "音频",
    width: 120,
    valueFormatter: (url) => (url ? "已上传录音" : "语音朗读"),
  },
];
