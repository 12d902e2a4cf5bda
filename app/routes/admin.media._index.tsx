import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listMediaRecords, type MediaKind, type MediaResponse } from "~/api/generated";
import { vListMediaRecordsQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { PublicationTag, TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { getApiClient } from "~/lib/api.server";
import { mediaKindLabels } from "~/lib/media-labels";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.media._index";

export default function MediaRecordsPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="全景与直播"
      page={page}
      columns={columns}
      tabs={{ name: "kind", options: listOptions(mediaKindLabels, "全部") }}
      filters={<KeywordFilter label="标题 / 场所" />}
      actions={<CreateButton href={getMediaPath("new")}>新建</CreateButton>}
      empty={{ title: "还没有全景或直播", hint: "同一场所的全景会互相链接" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  return listMediaRecords({
    client: getApiClient(context),
    query: parseSearchQuery(url, vListMediaRecordsQuery),
  });
}

function getMediaPath(id: number | "new") {
  return href("/admin/media/:mediaId", { mediaId: String(id) });
}

const columns: GridColDef<MediaResponse>[] = [
  {
    field: "title",
    headerName: "标题",
    flex: 1,
    minWidth: 240,
    renderCell: ({ row }) => (
      <TitleCell
        title={row.title}
        detail={row.place_name}
        cover={row.cover}
        href={getMediaPath(row.id)}
      />
    ),
  },
  {
    field: "kind",
    headerName: "类型",
    width: 110,
    valueFormatter: (kind: MediaKind) => mediaKindLabels[kind],
  },
  {
    field: "status",
    headerName: "状态",
    width: 110,
    renderCell: ({ row }) => <PublicationTag status={row.status} />,
  },
];
