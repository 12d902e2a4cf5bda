import Button from "@mui/material/Button";
import type { GridColDef } from "@mui/x-data-grid";
import { useState } from "react";
import * as v from "valibot";
import {
  approveReturn,
  listStaffReturns,
  refundReturn,
  rejectReturn,
  type ReturnResponse,
} from "~/api/generated";
import { vListStaffReturnsQuery, vReturnApproval, vStaffReason } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { TitleCell } from "~/components/console/GridCells";
import { KeywordFilter } from "~/components/console/GridFilters";
import { StatusTag } from "~/components/orders/StatusTag";
import { getReturnLabel, returnReasonLabels } from "~/components/returns/labels";
import { getApiClient } from "~/lib/api.server";
import { formatDateTime } from "~/lib/dates";
import { submitForm } from "~/lib/forms.server";
import { formatExactMoney } from "~/lib/money";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/route";
import { ReturnSheet } from "./ReturnSheet";

const tabLabels = { escalated: "平台介入", awaiting_buyer: "待买家寄回", closed: "已结束" };

export default function StaffReturnsPage({ loaderData: page }: Route.ComponentProps) {
  const [openId, setOpenId] = useState<number>();
  const openReturn = page.items.find(({ id }) => id === openId);
  return (
    <>
      <AdminGrid
        label="退货单"
        page={page}
        columns={listColumns(setOpenId)}
        tabs={{ name: "tab", options: listOptions(tabLabels, "待处理") }}
        filters={<KeywordFilter label="订单号 / 退货运单号" />}
        empty={{ title: "没有待处理的退货", hint: "48 小时未答复的申请会转由平台处理" }}
      />
      {openReturn && <ReturnSheet goodsReturn={openReturn} onClose={() => setOpenId(undefined)} />}
    </>
  );
}

function listColumns(onOpen: (id: number) => void): GridColDef<ReturnResponse>[] {
  return [
    {
      field: "order_number",
      headerName: "商品 / 订单号",
      flex: 1,
      minWidth: 200,
      renderCell: ({ row }) => (
        <TitleCell title={row.line.snapshot.product_name} detail={row.order_number} />
      ),
    },
    {
      field: "id",
      headerName: "操作",
      width: 110,
      renderCell: ({ row }) => (
        <Button onClick={() => onOpen(row.id)}>{row.closed_at ? "查看" : "处理"}</Button>
      ),
    },
    {
      field: "reason",
      headerName: "原因 / 申请时间",
      width: 170,
      renderCell: ({ row }) => (
        <TitleCell title={returnReasonLabels[row.reason]} detail={formatDateTime(row.created_at)} />
      ),
    },
    {
      field: "status",
      headerName: "状态",
      width: 130,
      renderCell: ({ row }) => <StatusTag label={getReturnLabel(row)} />,
    },
    {
      field: "amount_fen",
      headerName: "金额",
      type: "number",
      width: 110,
      valueFormatter: formatExactMoney,
    },
  ];
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListStaffReturnsQuery);
  return listStaffReturns({ client: getApiClient(context), query });
}

export async function action({ context, request }: Route.ActionArgs) {
  const formData = await request.formData();
  const options = {
    client: getApiClient(context),
    path: { return_id: Number(formData.get("id")) },
  };
  switch (formData.get("command")) {
    case "approve":
      return submitForm(formData, vReturnApproval, async (body) => {
        await approveReturn({ ...options, body });
      });
    case "reject":
      return submitForm(formData, vStaffReason, async (body) => {
        await rejectReturn({ ...options, body });
      });
    default:
      return submitForm(formData, v.object({ command: v.literal("refund") }), async () => {
        await refundReturn(options);
      });
  }
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
