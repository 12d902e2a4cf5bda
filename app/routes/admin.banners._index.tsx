import Alert from "@mui/material/Alert";
import Button from "@mui/material/Button";
import type { GridColDef } from "@mui/x-data-grid";
import { href, useLoaderData } from "react-router";
import { listAdminBanners, type AdminBanner } from "~/api/generated";
import { vListAdminBannersQuery } from "~/api/generated/valibot.gen";
import { positionHints, positionLabels } from "~/components/banners/labels";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { TitleCell } from "~/components/console/GridCells";
import { Tag } from "~/components/Tag";
import { getApiClient } from "~/lib/api.server";
import { formatIsoDate } from "~/lib/dates";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.banners._index";

export async function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListAdminBannersQuery);
  const page = await listAdminBanners({ client: getApiClient(context), query });
  return { page, position: query.position, today: formatIsoDate(Date.now()) };
}

export default function BannersPage({ loaderData: { page, position } }: Route.ComponentProps) {
  const label = positionLabels[position];
  return (
    <>
      <AdminGrid
        label={label}
        page={page}
        columns={columns}
        tabs={{ name: "position", options: listOptions(positionLabels) }}
        actions={
          <>
            {position === "tab_bar" && (
              <Button variant="tonal" href={href("/admin/banners/tab-bar-style")}>
                导航样式
              </Button>
            )}
            <CreateButton href={`/admin/banners/new?position=${position}`}>
              新建{label}
            </CreateButton>
          </>
        }
        empty={{ title: `还没有${label}`, hint: "点「新建」添加第一条" }}
      />
      <Alert severity="info" role="note">
        {positionHints[position]}
      </Alert>
    </>
  );
}

const columns: GridColDef<AdminBanner>[] = [
  {
    field: "title",
    headerName: "标题与链接",
    flex: 1,
    minWidth: 220,
    renderCell: ({ row }) => (
      <TitleCell
        title={row.title}
        detail={row.link || row.mini_program_app_id}
        href={`/admin/banners/${row.id}`}
      />
    ),
  },
  { field: "status", headerName: "状态", renderCell: ({ row }) => <BannerStatus banner={row} /> },
  {
    field: "start_date",
    headerName: "展示时间",
    width: 220,
    valueGetter: (_, { start_date, end_date }) =>
      `${start_date ?? "即日"} 至 ${end_date ?? "长期"}`,
  },
  { field: "sort_order", headerName: "排序", type: "number" },
  { field: "click_count", headerName: "点击次数", type: "number", width: 120 },
];

function BannerStatus({ banner: { status, start_date, end_date } }: { banner: AdminBanner }) {
  const { today } = useLoaderData<typeof loader>();
  if (status === "OFFLINE") return <Tag tone="neutral">已下线</Tag>;
  if (start_date && start_date > today) return <Tag tone="warning">未开始</Tag>;
  if (end_date && end_date < today) return <Tag tone="neutral">已结束</Tag>;
  return <Tag>展示中</Tag>;
}
