import Button from "@mui/material/Button";
import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listMerchants, type MerchantRecord } from "~/api/generated";
import { vListMerchantsQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { getApiClient } from "~/lib/api.server";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.merchants._index";

export default function MerchantsPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="商家"
      page={page}
      columns={columns}
      filters={<KeywordFilter label="商家名称 / 联系人" />}
      actions={<CreateButton href={getMerchantPath("new")}>新建商家</CreateButton>}
      empty={{ title: "还没有商家", hint: "先新建商家，再为它添加场所和员工" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListMerchantsQuery);
  return listMerchants({ client: getApiClient(context), query });
}

function getMerchantPath(id: number | "new") {
  return href("/admin/merchants/:merchantId", { merchantId: String(id) });
}

const columns: GridColDef<MerchantRecord>[] = [
  {
    field: "name",
    headerName: "商家",
    flex: 1,
    minWidth: 260,
    sortable: true,
    renderCell: ({ row }) => (
      <TitleCell title={row.name} detail={row.address} href={getMerchantPath(row.id)} />
    ),
  },
  {
    field: "contact_name",
    headerName: "联系人",
    width: 170,
    renderCell: ({ row }) => (
      <TitleCell title={row.contact_name ?? "未填写"} detail={row.contact_phone_number} />
    ),
  },
  {
    field: "license_number",
    headerName: "统一社会信用代码",
    width: 200,
    valueFormatter: (value) => value ?? "未填写",
  },
  {
    field: "id",
    headerName: "查看",
    width: 150,
    renderCell: ({ row }) => (
      <>
        <Button href={`${href("/admin/places")}?merchant_id=${row.id}`}>场所</Button>
        <Button href={`${href("/admin/users")}?merchant_id=${row.id}`}>员工</Button>
      </>
    ),
  },
];
