import type { GridColDef } from "@mui/x-data-grid";
import { listCampaignRecords, type CampaignFields } from "~/api/generated";
import { vListCampaignRecordsQuery } from "~/api/generated/valibot.gen";
import { PhaseTag } from "~/components/campaigns/CampaignHeader";
import { campaignKindLabels, getCampaignEditorPath } from "~/components/campaigns/labels";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { PublicationTag, TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { getApiClient } from "~/lib/api.server";
import { formatDateTime } from "~/lib/dates";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.campaigns._index";

export default function CampaignsPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="活动"
      page={page}
      columns={columns}
      tabs={{ name: "kind", options: listOptions(campaignKindLabels, "全部") }}
      filters={<KeywordFilter label="活动名称" />}
      actions={Object.entries(campaignKindLabels).map(([kind, label]) => (
        <CreateButton key={kind} href={getCampaignEditorPath(kind, "new")}>
          新建{label}
        </CreateButton>
      ))}
      empty={{ title: "还没有活动", hint: "发布后，游客可在活动中心参加" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListCampaignRecordsQuery);
  return listCampaignRecords({ client: getApiClient(context), query });
}

const timeColumn = {
  width: 160,
  sortable: true,
  valueFormatter: formatDateTime,
};

const columns: GridColDef<CampaignFields>[] = [
  {
    field: "title",
    headerName: "活动",
    flex: 1,
    minWidth: 260,
    renderCell: ({ row }) => (
      <TitleCell
        title={row.title}
        detail={`${campaignKindLabels[row.kind]} · ${row.organizer}`}
        cover={row.cover}
        href={getCampaignEditorPath(row.kind, row.id)}
      />
    ),
  },
  { field: "starts_at", headerName: "开始", ...timeColumn },
  { field: "ends_at", headerName: "结束", ...timeColumn },
  {
    field: "status",
    headerName: "状态",
    width: 110,
    renderCell: ({ row }) =>
      row.status === "draft" ? <PublicationTag status="draft" /> : <PhaseTag phase={row.phase} />,
  },
];
