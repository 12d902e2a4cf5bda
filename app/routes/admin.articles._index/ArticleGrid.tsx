import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import type { ArticleRow, ListArticleRowsResponse } from "~/api/generated";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { PublicationTag, TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { columnLabels } from "~/components/content/labels";
import { Tag } from "~/components/Tag";
import { formatDateTime } from "~/lib/dates";
import { listOptions } from "~/lib/options";

export function ArticleGrid({ page }: { page: ListArticleRowsResponse }) {
  return (
    <AdminGrid
      label="文章"
      page={page}
      columns={columns}
      tabs={{ name: "column", options: listOptions(columnLabels, "全部") }}
      filters={<KeywordFilter label="标题 / 摘要" />}
      actions={<CreateButton href={getEditorPath("new")}>新建文章</CreateButton>}
      empty={{ title: "还没有文章", hint: "发布后会出现在资讯攻略和搜索里" }}
    />
  );
}

function getEditorPath(id: number | "new") {
  return href("/admin/articles/:articleId", { articleId: String(id) });
}

const columns: GridColDef<ArticleRow>[] = [
  {
    field: "title",
    headerName: "文章",
    flex: 1,
    minWidth: 260,
    renderCell: ({ row }) => (
      <TitleCell
        title={row.title}
        detail={row.summary}
        cover={row.cover}
        href={getEditorPath(row.id)}
      />
    ),
  },
  {
    field: "column",
    headerName: "栏目",
    width: 110,
    renderCell: ({ row }) => columnLabels[row.column],
  },
  {
    field: "status",
    headerName: "状态",
    width: 110,
    renderCell: ({ row }) =>
      row.status === "published" && row.is_scheduled ? (
        <Tag tone="warning">定时发布</Tag>
      ) : (
        <PublicationTag status={row.status} />
      ),
  },
  {
    field: "published_at",
    headerName: "发布时间",
    width: 170,
    renderCell: ({ row }) => row.published_at && formatDateTime(row.published_at),
  },
];
