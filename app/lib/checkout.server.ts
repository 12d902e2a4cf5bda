import { href, replace, type ActionFunctionArgs } from "react-router";
import { createOrder } from "~/api/generated";
import { getApiClient } from "./api.server";
import { checkoutSchema } from "./checkout-schema";
import { submitForm } from "./forms.server";

/** Creates the order of a checkout form, and opens its next page. */
export async function submitOrder({
  request,
  context,
}: Pick<ActionFunctionArgs, "request" | "context">) {
  return submitForm(await request.formData(), checkoutSchema, async (body) => {
    const order = await createOrder({ client: getApiClient(context), body });
    const nextPage = order.status === "pending_payment" ? "pay" : "result";
    return replace(href(`/orders/:orderNumber/${nextPage}`, { orderNumber: order.number }));
  });
}
