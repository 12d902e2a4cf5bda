import Link from "@mui/material/Link";
import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listTopicRows, type TopicSummary } from "~/api/generated";
import { vListTopicRowsQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { PublicationTag, TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { getApiClient } from "~/lib/api.server";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.topics._index";

export default function TopicRowsPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="专题"
      page={page}
      columns={columns}
      filters={<KeywordFilter label="名称 / 网址名" />}
      actions={<CreateButton href={getEditorPath("new")}>新建专题</CreateButton>}
      empty={{ title: "还没有专题", hint: "把景区、商品和文章编排成一个页面" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListTopicRowsQuery);
  return listTopicRows({ client: getApiClient(context), query });
}

function getEditorPath(id: number | "new") {
  return href("/admin/topics/:topicId", { topicId: String(id) });
}

const columns: GridColDef<TopicSummary>[] = [
  {
    field: "title",
    headerName: "专题",
    flex: 1,
    minWidth: 260,
    renderCell: ({ row: { id, title, summary, cover } }) => (
      <TitleCell title={title} detail={summary} cover={cover} href={getEditorPath(id)} />
    ),
  },
  {
    field: "path",
    headerName: "网址",
    width: 260,
    renderCell: ({ row }) =>
      row.status === "published" ? <Link href={row.path}>{row.path}</Link> : row.path,
  },
  {
    field: "status",
    headerName: "状态",
    width: 110,
    renderCell: ({ row }) => <PublicationTag status={row.status} />,
  },
];
