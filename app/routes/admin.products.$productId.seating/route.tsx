import {
  addShows,
  getProductRecord,
  getSeating,
  updateSeatLayout,
  updateShowSale,
} from "~/api/generated";
import { vSeatLayoutInput, vShowSaleUpdate, vShowSchedule } from "~/api/generated/valibot.gen";
import { ProductTabs } from "~/components/console/ProductTabs";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { redirectWithToast } from "~/lib/redirects";
import { parseRowId } from "~/lib/row-routes.server";
import type { Route } from "./+types/route";
import { LayoutForm, ScheduleForm } from "./SeatingForms";
import { ShowList } from "./ShowList";

export default function SeatingPage({ loaderData: { product, seating } }: Route.ComponentProps) {
  return (
    <>
      <ProductTabs product={product} tab="calendar" />
      <LayoutForm product={product} zones={seating.zones} />
      <ScheduleForm />
      <ShowList shows={seating.shows} />
    </>
  );
}

export async function loader({ context, params }: Route.LoaderArgs) {
  const options = {
    client: getApiClient(context),
    path: { product_id: parseRowId(params.productId) },
  };
  const [product, seating] = await Promise.all([getProductRecord(options), getSeating(options)]);
  return { product, seating };
}

export async function action({ context, params, request, url }: Route.ActionArgs) {
  const options = {
    client: getApiClient(context),
    path: { product_id: parseRowId(params.productId) },
  };
  const formData = await request.formData();
  switch (formData.get("command")) {
    case "layout":
      return submitForm(formData, vSeatLayoutInput, async (body) => {
        await updateSeatLayout({ ...options, body });
        return redirectWithToast(url.pathname, "座位布局已保存");
      });
    case "schedule":
      return submitForm(formData, vShowSchedule, async (body) => {
        const { date_count } = await addShows({ ...options, body });
        return redirectWithToast(url.pathname, `已添加 ${date_count} 个场次`);
      });
    default:
      return submitForm(formData, vShowSaleUpdate, async (body) => {
        await updateShowSale({ ...options, body });
      });
  }
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
