import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listUsers, type UserRecord } from "~/api/generated";
import { vListUsersQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { TitleCell } from "~/components/console/GridCells";
import { ChipFilter, KeywordFilter, SelectFilter } from "~/components/console/GridFilters";
import { roleLabels } from "~/components/console/labels";
import { Tag } from "~/components/Tag";
import { getApiClient } from "~/lib/api.server";
import { formatDateTime } from "~/lib/dates";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.users._index";

export default function UsersPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="用户"
      page={page}
      columns={columns}
      tabs={{ name: "group", options: listOptions({ staff: "员工", disabled: "已停用" }, "全部") }}
      filters={
        <>
          <KeywordFilter label="用户名 / 昵称 / 邮箱 / 手机号" />
          <SelectFilter name="role" label="全部角色" options={listOptions(roleLabels)} />
          <ChipFilter name="merchant_id" label="已按商家筛选" />
        </>
      }
      empty={{ title: "还没有用户", hint: "员工先注册账号，再到这里分配角色" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  return listUsers({
    client: getApiClient(context),
    query: parseSearchQuery(url, vListUsersQuery),
  });
}

const columns: GridColDef<UserRecord>[] = [
  {
    field: "username",
    headerName: "用户",
    flex: 1,
    minWidth: 170,
    sortable: true,
    renderCell: ({ row }) => (
      <TitleCell
        title={row.nickname}
        detail={row.username}
        href={href("/admin/users/:userId", { userId: String(row.id) })}
      />
    ),
  },
  {
    field: "role",
    headerName: "角色",
    flex: 1,
    minWidth: 190,
    renderCell: ({ row }) => <TitleCell title={roleLabels[row.role]} detail={row.merchant_name} />,
  },
  { field: "email", headerName: "邮箱", flex: 1, minWidth: 240 },
  {
    field: "is_disabled",
    headerName: "状态",
    width: 90,
    renderCell: ({ row }) => (row.is_disabled ? <Tag tone="neutral">已停用</Tag> : <Tag>正常</Tag>),
  },
  {
    field: "created_at",
    headerName: "注册时间",
    width: 160,
    sortable: true,
    valueFormatter: formatDateTime,
  },
];
