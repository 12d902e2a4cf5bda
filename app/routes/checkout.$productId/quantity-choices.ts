import type { ProductDetail } from "~/api/generated";
import { findSelectedVariant, parseQuantity } from "~/lib/choice-params";
import type { Selections } from "./types";

/** The choices of a product that needs only a variant and a quantity. */
export function getQuantityChoices(
  product: ProductDetail,
  kind: "meal" | "annual_pass",
  searchParams: URLSearchParams,
) {
  const variant = findSelectedVariant(product.variants, searchParams);
  const quantity = parseQuantity(searchParams, product.max_quantity_per_order);
  const selections: Selections = variant
    ? [{ kind, product_id: product.id, variant_id: variant.id, quantity }]
    : [];
  return { kind, selections, prompt: "已售罄" };
}
