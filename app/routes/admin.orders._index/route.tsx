import type { GridColDef } from "@mui/x-data-grid";
import { href, redirect, useNavigate, useSubmit } from "react-router";
import {
  getSalesOverview,
  listStaffOrders,
  resolveOrderSearch,
  type StaffOrderSummary,
  type StaffOrderTab,
} from "~/api/generated";
import { vListStaffOrdersQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { DownloadButton } from "~/components/console/DownloadButton";
import { TitleCell } from "~/components/console/GridCells";
import {
  ChipFilter,
  DateFilter,
  KeywordFilter,
  SelectFilter,
} from "~/components/console/GridFilters";
import { listOptions } from "~/components/console/options";
import { SalesSummary } from "~/components/console/SalesSummary";
import { StaffStatusTag } from "~/components/orders/StaffStatusTag";
import { getApiClient } from "~/lib/api.server";
import { formatDateTime } from "~/lib/dates";
import { formatExactMoney } from "~/lib/money";
import { describeOrderProducts } from "~/lib/order-labels";
import { productKindLabels } from "~/lib/product-terms";
import { parseSearchQuery } from "~/lib/search-query.server";
import { useSearchLink } from "~/lib/use-search-link";
import type { Route } from "./+types/route";

function getTabLabels(undecidedRefundCount: number): Record<StaffOrderTab, string> {
  return {
    pending_payment: "待付款",
    unused: "待使用",
    awaiting_approval: undecidedRefundCount > 0 ? `退款待审 ${undecidedRefundCount}` : "退款待审",
    completed: "已完成",
    refunded: "已退款",
  };
}

/** A bundle is found by the kinds of its parts. */
const kindOptions = listOptions(productKindLabels).filter(({ value }) => value !== "bundle");

export async function loader({ context, url }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const [page, sales] = await Promise.all([
    listStaffOrders({ client, query: parseSearchQuery(url, vListStaffOrdersQuery) }),
    getSalesOverview({ client }),
  ]);
  return { page, sales };
}

/** The search is posted, so that a document number never appears in a URL. */
export async function action({ context, request }: Route.ActionArgs) {
  const text = String((await request.formData()).get("text"));
  const filter = await resolveOrderSearch({ client: getApiClient(context), body: { text } });
  const entries = Object.entries(filter).flatMap(([name, value]) => (value ? [[name, value]] : []));
  return redirect(`${href("/admin/orders")}?${new URLSearchParams(entries)}`);
}

export default function StaffOrdersPage({ loaderData: { page, sales } }: Route.ComponentProps) {
  const { searchParams } = useSearchLink();
  const tabLabels = getTabLabels(sales.undecided_refund_count);
  return (
    <>
      <SalesSummary sales={sales} />
      <AdminGrid
        label="订单"
        page={page}
        columns={columns}
        getRowId={(order) => order.number}
        tabs={{ name: "tab", options: listOptions(tabLabels, "全部") }}
        filters={<OrderFilters />}
        actions={
          <DownloadButton workbook="orders" query={searchParams} fileName="桂途订单">
            导出
          </DownloadButton>
        }
        empty={{ title: "还没有订单", hint: "商品上架并设置库存后，游客的订单会出现在这里" }}
      />
    </>
  );
}

function OrderFilters() {
  const submit = useSubmit();
  const navigate = useNavigate();
  const { getSearchLink } = useSearchLink();
  const clearSearch = () => void navigate(getSearchLink({ keyword: "", document_key: "" }));
  return (
    <>
      <KeywordFilter
        label="订单号、姓名、手机或证件号"
        onSearch={(text) => (text ? void submit({ text }, { method: "post" }) : clearSearch())}
      />
      <SelectFilter name="kind" label="全部品类" options={kindOptions} />
      <DateFilter name="visit_date" label="使用日期" />
      <ChipFilter name="document_key" label="已按证件号筛选" />
    </>
  );
}

const columns: GridColDef<StaffOrderSummary>[] = [
  {
    field: "number",
    headerName: "订单号",
    width: 185,
    renderCell: ({ row }) => (
      <TitleCell
        title={row.number}
        href={href("/admin/orders/:orderNumber", { orderNumber: row.number })}
      />
    ),
  },
  {
    field: "product_name",
    headerName: "商品",
    flex: 1,
    minWidth: 220,
    renderCell: ({ row }) => (
      <TitleCell title={describeOrderProducts(row)} detail={row.place_name} cover={row.cover} />
    ),
  },
  {
    field: "contact_name",
    headerName: "联系人",
    width: 110,
    renderCell: ({ row }) => (
      <TitleCell title={row.contact_name} detail={row.masked_contact_phone_number} />
    ),
  },
  {
    field: "visit_date",
    headerName: "使用日期",
    width: 105,
    valueFormatter: (date: string | null, row) => date ?? (row.kind === "goods" ? "快递配送" : "—"),
  },
  {
    field: "total_fen",
    headerName: "金额",
    width: 100,
    align: "right",
    headerAlign: "right",
    valueFormatter: formatExactMoney,
  },
  {
    field: "status",
    headerName: "状态",
    width: 90,
    renderCell: ({ row }) => <StaffStatusTag order={row} />,
  },
  {
    field: "created_at",
    headerName: "下单时间",
    width: 150,
    sortable: true,
    valueFormatter: formatDateTime,
  },
];
