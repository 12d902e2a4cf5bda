import Button from "@mui/material/Button";
import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listPlaceRows, type PlaceRow } from "~/api/generated";
import { vListPlaceRowsQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { publicationLabels, PublicationTag, TitleCell } from "~/components/console/GridCells";
import { ChipFilter, KeywordFilter, SelectFilter } from "~/components/console/GridFilters";
import { placeCategoryLabels, placeKindLabels } from "~/components/console/labels";
import { useStaffRole } from "~/components/console/use-staff";
import { getApiClient } from "~/lib/api.server";
import { listCityOptions } from "~/lib/cities.server";
import { getPhotoUrl } from "~/lib/illustrations";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.places._index";

const kindOptions = listOptions(placeKindLabels);

export default function PlacesPage({ loaderData: { page, cityOptions } }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="场所"
      page={page}
      columns={useStaffRole() === "content_editor" ? columns : columnsWithProducts}
      tabs={{ name: "status", options: listOptions(publicationLabels, "全部") }}
      filters={
        <>
          <KeywordFilter label="名称 / 地址" />
          <SelectFilter name="city_code" label="全部城市" options={cityOptions} />
          <SelectFilter name="kind" label="全部类型" options={kindOptions} />
          <ChipFilter name="merchant_id" label="已按商家筛选" />
        </>
      }
      actions={<CreateButton href={getEditorPath("new")}>新建场所</CreateButton>}
      empty={{ title: "还没有场所", hint: "新建一个，或用表格批量导入" }}
    />
  );
}

export async function loader({ context, url }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const [page, cityOptions] = await Promise.all([
    listPlaceRows({ client, query: parseSearchQuery(url, vListPlaceRowsQuery) }),
    listCityOptions(client),
  ]);
  return { page, cityOptions };
}

function getEditorPath(id: number | "new") {
  return href("/admin/places/:placeId", { placeId: String(id) });
}

const columns: GridColDef<PlaceRow>[] = [
  {
    field: "name",
    headerName: "场所",
    flex: 1,
    minWidth: 250,
    sortable: true,
    renderCell: ({ row }) => (
      <TitleCell
        title={row.name}
        detail={row.address}
        cover={row.cover}
        photoUrl={getPhotoUrl(row.photo_ids[0], "small")}
        href={getEditorPath(row.id)}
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
    field: "category",
    headerName: "类别",
    width: 96,
    valueGetter: (_, row) => placeCategoryLabels[row.category],
  },
  {
    field: "merchant_name",
    headerName: "商家",
    width: 210,
    valueFormatter: (name) => name ?? "未指定",
  },
  {
    field: "daily_capacity",
    headerName: "日承载量",
    type: "number",
    width: 96,
    valueFormatter: (count) => count ?? "未设置",
  },
  { field: "sold_count", headerName: "已售", type: "number", width: 96, sortable: true },
];

const columnsWithProducts: GridColDef<PlaceRow>[] = [
  ...columns,
  {
    field: "id",
    headerName: "查看",
    width: 84,
    renderCell: ({ row }) => (
      <Button href={`${href("/admin/products")}?place_id=${row.id}`}>商品</Button>
    ),
  },
];
