import type { ProductDetail, VariantStock } from "~/api/generated";
import { parseQuantity } from "~/lib/choice-params";

/** The variant in the URL, or else the first in stock, and a quantity within its limits. */
export function getGoodsChoice(
  product: ProductDetail,
  stock: VariantStock[],
  searchParams: URLSearchParams,
) {
  const variants = product.variants.map((variant) => ({
    ...variant,
    remainingCount: stock.find(({ variant_id }) => variant_id === variant.id)?.remaining_count ?? 0,
  }));
  const variant =
    variants.find(({ id }) => String(id) === searchParams.get("variant")) ??
    variants.find(({ remainingCount }) => remainingCount > 0);
  const maxQuantity = Math.min(product.max_quantity_per_order, variant?.remainingCount ?? 0);
  const quantity = parseQuantity(searchParams, maxQuantity);
  return { variants, variant, quantity, maxQuantity };
}
