import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listDishRows, type DishResponse } from "~/api/generated";
import { vListDishRowsQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { getApiClient } from "~/lib/api.server";
import { formatMoney } from "~/lib/money";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import { dishCategoryLabels } from "~/lib/venue-labels";
import type { Route } from "./+types/admin.dishes._index";

export default function DishRowsPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="特色菜"
      page={page}
      columns={columns}
      tabs={{ name: "category", options: listOptions(dishCategoryLabels, "全部") }}
      filters={<KeywordFilter label="菜名 / 食材" />}
      actions={<CreateButton href={getDishPath("new")}>新建特色菜</CreateButton>}
      empty={{ title: "还没有特色菜", hint: "添加后会出现在桂菜百科和美食广场" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListDishRowsQuery);
  return listDishRows({ client: getApiClient(context), query });
}

function getDishPath(id: number | "new") {
  return href("/admin/dishes/:dishId", { dishId: String(id) });
}

const columns: GridColDef<DishResponse>[] = [
  {
    field: "name",
    headerName: "菜品",
    flex: 1,
    minWidth: 260,
    renderCell: ({ row }) => (
      <TitleCell
        title={row.name}
        detail={row.ingredients}
        cover={row.cover}
        href={getDishPath(row.id)}
      />
    ),
  },
  { field: "city_name", headerName: "城市", width: 110 },
  {
    field: "category",
    headerName: "类别",
    width: 110,
    renderCell: ({ row }) => dishCategoryLabels[row.category],
  },
  {
    field: "typical_price_fen",
    headerName: "参考价",
    width: 110,
    renderCell: ({ row }) => formatMoney(row.typical_price_fen),
  },
];
