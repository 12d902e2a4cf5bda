import * as v from "valibot";
import { type OrderRequest } from "~/api/generated";
import { vOrderRequest } from "~/api/generated/valibot.gen";

export const checkoutSchema = v.object({
  ...vOrderRequest.entries,
  // The generated schema leaves the items unchecked. The API validates them.
  selections: v.pipe(
    v.string(),
    v.parseJson(),
    v.custom<OrderRequest["selections"]>(Array.isArray),
  ),
});
