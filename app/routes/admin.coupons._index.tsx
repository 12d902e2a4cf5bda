import type { GridColDef } from "@mui/x-data-grid";
import { href } from "react-router";
import { listCouponRecords, type CouponRecord } from "~/api/generated";
import { vListCouponRecordsQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { PublicationTag, TitleCell, publicationLabels } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { describeCouponBriefly, describeCouponScope } from "~/components/coupons/coupon-text";
import { getApiClient } from "~/lib/api.server";
import { formatDateTime } from "~/lib/dates";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.coupons._index";

export default function CouponsPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="优惠券"
      page={page}
      columns={columns}
      tabs={{ name: "status", options: listOptions(publicationLabels, "全部") }}
      filters={<KeywordFilter label="优惠券名称" />}
      actions={<CreateButton href={getCouponPath("new")}>新建优惠券</CreateButton>}
      empty={{ title: "还没有优惠券", hint: "发布后，游客可在领券中心和商品页领取" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListCouponRecordsQuery);
  return listCouponRecords({ client: getApiClient(context), query });
}

function getCouponPath(id: number | "new") {
  return href("/admin/coupons/:couponId", { couponId: String(id) });
}

const columns: GridColDef<CouponRecord>[] = [
  {
    field: "name",
    headerName: "优惠券",
    flex: 1,
    minWidth: 240,
    renderCell: ({ row }) => (
      <TitleCell title={row.name} detail={describeCouponScope(row)} href={getCouponPath(row.id)} />
    ),
  },
  {
    field: "amount_fen",
    headerName: "优惠",
    width: 160,
    valueFormatter: (_, row) => describeCouponBriefly(row),
  },
  {
    field: "claimed_count",
    headerName: "已领 / 总量",
    width: 130,
    sortable: true,
    valueFormatter: (_, row) => `${row.claimed_count} / ${row.total_count}`,
  },
  { field: "used_count", headerName: "已用", width: 80 },
  {
    field: "ends_at",
    headerName: "领取截止",
    width: 160,
    sortable: true,
    valueFormatter: formatDateTime,
  },
  {
    field: "status",
    headerName: "状态",
    width: 90,
    renderCell: ({ row }) => <PublicationTag status={row.status} />,
  },
];
