import { href, redirect, useNavigate, useSubmit } from "react-router";
import {
  countOpenOrders,
  getSalesOverview,
  listStaffOrders,
  resolveOrderSearch,
  type StaffOrderTab,
} from "~/api/generated";
import { vListStaffOrdersQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { DownloadButton } from "~/components/console/DownloadButton";
import {
  ChipFilter,
  DateFilter,
  KeywordFilter,
  SelectFilter,
} from "~/components/console/GridFilters";
import { SalesSummary } from "~/components/console/SalesSummary";
import { getApiClient } from "~/lib/api.server";
import { listOptions } from "~/lib/options";
import { productKindLabels } from "~/lib/product-terms";
import { parseSearchQuery } from "~/lib/search-query.server";
import { useSearchLink } from "~/lib/use-search-link";
import type { Route } from "./+types/route";
import { columns } from "./columns";

const MAX_TAB_COUNT = 999;

function appendCount(label: string, count: number) {
  if (count > MAX_TAB_COUNT) return `${label} ${MAX_TAB_COUNT}+`;
  return count > 0 ? `${label} ${count}` : label;
}

/** A bundle is found by the kinds of its parts. */
const kindOptions = listOptions(productKindLabels).filter(({ value }) => value !== "bundle");

export async function loader({ context, url }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const [page, sales, counts] = await Promise.all([
    listStaffOrders({ client, query: parseSearchQuery(url, vListStaffOrdersQuery) }),
    getSalesOverview({ client }),
    countOpenOrders({ client }),
  ]);
  return { page, sales, counts };
}

/** The search is posted, so that a document number never appears in a URL. */
export async function action({ context, request }: Route.ActionArgs) {
  const text = String((await request.formData()).get("text"));
  const filter = await resolveOrderSearch({ client: getApiClient(context), body: { text } });
  const entries = Object.entries(filter).flatMap(([name, value]) => (value ? [[name, value]] : []));
  return redirect(`${href("/admin/orders")}?${new URLSearchParams(entries)}`);
}

export default function StaffOrdersPage({
  loaderData: { page, sales, counts },
}: Route.ComponentProps) {
  const { searchParams } = useSearchLink();
  const tabLabels: Record<StaffOrderTab, string> = {
    pending_payment: appendCount("待付款", counts.pending_payment_count),
    unused: appendCount("待使用", counts.unused_count),
    awaiting_approval: appendCount("退款待审", sales.undecided_refund_count),
    completed: "已完成",
    refunded: "已退款",
  };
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
