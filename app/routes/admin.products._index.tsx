import Button from "@mui/material/Button";
import Menu from "@mui/material/Menu";
import MenuItem from "@mui/material/MenuItem";
import type { GridColDef } from "@mui/x-data-grid";
import { useState } from "react";
import { href, useNavigate } from "react-router";
import {
  getPlaceRecord,
  listProductRows,
  type PlaceKind,
  type ProductKind,
  type ProductRow,
} from "~/api/generated";
import { vListProductRowsQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { publicationLabels, PublicationTag, TitleCell } from "~/components/console/GridCells";
import { ChipFilter, KeywordFilter, SelectFilter } from "~/components/console/GridFilters";
import { getApiClient } from "~/lib/api.server";
import { formatMonthDay } from "~/lib/dates";
import { formatMoney } from "~/lib/money";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.products._index";
import { kindEditors } from "./admin.products.$productId._index/kind-editors";

const kindOptions = Object.entries(kindEditors).map(([value, { label }]) => ({ value, label }));

const defaultKinds: Record<PlaceKind, ProductKind> = {
  scenic: "ticket",
  venue: "performance",
  hotel: "room",
  restaurant: "meal",
  rental_outlet: "rental",
};

export default function ProductsPage({ loaderData: { page, kind, place } }: Route.ComponentProps) {
  const navigate = useNavigate();
  const [menuAnchor, setMenuAnchor] = useState<HTMLElement>();
  const getCreationPath = (value: string) =>
    `${getProductPath("new")}?kind=${value}${place ? `&place_id=${place.id}` : ""}`;
  return (
    <AdminGrid
      label="商品"
      page={page}
      columns={columns}
      tabs={{ name: "status", options: listOptions(publicationLabels, "全部") }}
      filters={
        <>
          <KeywordFilter label="商品名称 / 场所" />
          <SelectFilter name="kind" label="全部类型" options={kindOptions} />
          {place && <ChipFilter name="place_id" label={place.name} />}
        </>
      }
      actions={
        <>
          <Button
            variant="tonal"
            aria-haspopup="menu"
            onClick={(event) => setMenuAnchor(event.currentTarget)}
          >
            新建其他商品
          </Button>
          <Menu
            open={Boolean(menuAnchor)}
            anchorEl={menuAnchor}
            onClose={() => setMenuAnchor(undefined)}
          >
            {kindOptions
              .filter(({ value }) => value !== kind)
              .map(({ value, label }) => (
                <MenuItem key={value} onClick={() => navigate(getCreationPath(value))}>
                  {label}
                </MenuItem>
              ))}
          </Menu>
          <CreateButton href={getCreationPath(kind)}>新建{kindEditors[kind].label}</CreateButton>
        </>
      }
      empty={{ title: "还没有商品", hint: "新建一个商品，再设置价格和库存" }}
    />
  );
}

export async function loader({ context, url }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const query = parseSearchQuery(url, vListProductRowsQuery);
  const [page, place] = await Promise.all([
    listProductRows({ client, query }),
    query.place_id ? getPlaceRecord({ client, path: { place_id: query.place_id } }) : undefined,
  ]);
  return { page, place, kind: query.kind ?? defaultKinds[place?.kind ?? "scenic"] };
}

function getProductPath(id: number | "new") {
  return href("/admin/products/:productId", { productId: String(id) });
}

const columns: GridColDef<ProductRow>[] = [
  {
    field: "name",
    headerName: "商品",
    flex: 1,
    minWidth: 240,
    sortable: true,
    renderCell: ({ row }) => (
      <TitleCell
        title={row.name}
        detail={row.place_name}
        cover={row.cover}
        href={getProductPath(row.id)}
      />
    ),
  },
  {
    field: "status",
    headerName: "状态",
    width: 84,
    renderCell: ({ row }) => <PublicationTag status={row.status} />,
  },
  {
    field: "kind",
    headerName: "类型",
    width: 90,
    renderCell: ({ row }) => kindEditors[row.kind].label,
  },
  { field: "merchant_name", headerName: "商家", width: 210 },
  {
    field: "from_price_fen",
    headerName: "起价",
    type: "number",
    width: 90,
    valueFormatter: (priceFen: number | null) => (priceFen === null ? "—" : formatMoney(priceFen)),
  },
  { field: "sold_count", headerName: "已售", type: "number", width: 80 },
  {
    field: "earliest_date",
    headerName: "最早可订",
    width: 110,
    valueFormatter: (date: string | null, row) =>
      date ? formatMonthDay(date) : row.from_price_fen === null ? "没有库存" : "随时",
  },
  {
    field: "id",
    headerName: "操作",
    width: 120,
    renderCell: ({ row }) =>
      kindEditors[row.kind].hasCalendar && (
        <Button href={href("/admin/products/:productId/calendar", { productId: String(row.id) })}>
          价格库存
        </Button>
      ),
  },
];
