import { addTrackingEvent, listDeliveries, shipGoods } from "~/api/generated";
import { vListDeliveriesQuery, vTrackingEventInput, vWaybill } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { KeywordFilter } from "~/components/console/GridFilters";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/route";
import { columns } from "./columns";

export default function ShipmentsPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <AdminGrid
      label="发货单"
      page={page}
      columns={columns}
      getRowId={(row) => row.line.id}
      tabs={{
        name: "status",
        options: listOptions({ shipped: "运输中", fulfilled: "已签收" }, "待发货"),
      }}
      filters={<KeywordFilter label="订单号 / 联系人 / 运单号" />}
      empty={{ title: "没有待发货的订单", hint: "买家付款后，特产订单会出现在这里" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListDeliveriesQuery);
  return listDeliveries({ client: getApiClient(context), query });
}

export async function action({ context, request }: Route.ActionArgs) {
  const formData = await request.formData();
  const options = { client: getApiClient(context), path: { line_id: Number(formData.get("id")) } };
  if (formData.get("command") === "ship") {
    return submitForm(formData, vWaybill, async (body) => {
      await shipGoods({ ...options, body });
    });
  }
  return submitForm(formData, vTrackingEventInput, async (body) => {
    await addTrackingEvent({ ...options, body });
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
