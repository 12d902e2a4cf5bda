import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listMerchantApplications, type MerchantApplicationSummary } from "~/api/generated";
import { vListMerchantApplicationsQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { StatusTag } from "~/components/orders/StatusTag";
import { getApiClient } from "~/lib/api.server";
import { applicationStatusLabels } from "~/lib/application-labels";
import { formatDateTime } from "~/lib/dates";
import { businessTypeLabels } from "~/lib/integrity-labels";
import { getStatusTexts, listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.merchant-applications._index";

const statusOptions = listOptions(getStatusTexts(applicationStatusLabels), "全部");

export default function MerchantApplicationsPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="入驻申请"
      page={page}
      columns={columns}
      tabs={{ name: "status", options: statusOptions }}
      filters={<KeywordFilter label="商家名称" />}
      empty={{ title: "还没有入驻申请", hint: "商家在“我的 - 商家入驻”提交后会出现在这里" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  return listMerchantApplications({
    client: getApiClient(context),
    query: parseSearchQuery(url, vListMerchantApplicationsQuery),
  });
}

const columns: GridColDef<MerchantApplicationSummary>[] = [
  {
    field: "name",
    headerName: "商家",
    flex: 1,
    minWidth: 220,
    renderCell: ({ row }) => (
      <TitleCell
        title={row.name}
        detail={businessTypeLabels[row.business_type]}
        href={href("/admin/merchant-applications/:applicationId", {
          applicationId: String(row.id),
        })}
      />
    ),
  },
  {
    field: "status",
    headerName: "状态",
    width: 110,
    renderCell: ({ row }) => <StatusTag label={applicationStatusLabels[row.status]} />,
  },
  { field: "contact_name", headerName: "联系人", width: 140 },
  { field: "submitted_at", headerName: "提交时间", width: 170, valueFormatter: formatDateTime },
];
