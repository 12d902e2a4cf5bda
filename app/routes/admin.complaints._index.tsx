import Typography from "@mui/material/Typography";
import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listStaffComplaints, type ComplaintSummary } from "~/api/generated";
import { vListStaffComplaintsQuery } from "~/api/generated/valibot.gen";
import {
  categoryLabels,
  complaintStatusLabels,
  describeCountdown,
} from "~/components/complaints/labels";
import { AdminGrid } from "~/components/console/AdminGrid";
import { TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { StatusTag } from "~/components/orders/StatusTag";
import { getApiClient } from "~/lib/api.server";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import { useLiveUpdates } from "~/lib/use-live-updates";
import type { Route } from "./+types/admin.complaints._index";

const tabOptions = listOptions(
  { actionable: "待我处理", overdue: "已逾期", closed: "已结束" },
  "办理中",
);

export default function StaffComplaintsPage({ loaderData: page }: Route.ComponentProps) {
  useLiveUpdates("complaint");
  return (
    <AdminGrid
      label="投诉"
      page={page}
      columns={columns}
      tabs={{ name: "tab", options: tabOptions }}
      filters={<KeywordFilter label="编号 / 标题 / 投诉对象" />}
      empty={{ title: "没有办理中的投诉", hint: "新的投诉会按期限先后排在这里" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListStaffComplaintsQuery);
  return listStaffComplaints({ client: getApiClient(context), query });
}

const columns: GridColDef<ComplaintSummary>[] = [
  {
    field: "title",
    headerName: "投诉",
    flex: 1,
    minWidth: 220,
    renderCell: ({ row }) => (
      <TitleCell
        title={row.title}
        detail={row.number}
        href={href("/admin/complaints/:complaintNumber", { complaintNumber: row.number })}
      />
    ),
  },
  {
    field: "status",
    headerName: "状态",
    width: 110,
    renderCell: ({ row }) => <StatusTag label={complaintStatusLabels[row.status]} />,
  },
  {
    field: "deadline",
    headerName: "本环节期限",
    width: 230,
    renderCell: ({ row: { deadline } }) => (
      <Typography variant="body2" color={deadline?.is_overdue ? "error" : undefined}>
        {deadline ? describeCountdown(deadline) : "已结束"}
      </Typography>
    ),
  },
  {
    field: "respondent_name",
    headerName: "投诉对象",
    flex: 1,
    minWidth: 200,
    renderCell: ({ row }) => (
      <TitleCell title={row.respondent_name} detail={categoryLabels[row.category]} />
    ),
  },
];
