import type { ProductOffer } from "~/api/generated";
import { FavoriteButton } from "~/components/FavoriteButton";
import { ShareButton } from "~/components/ShareButton";

/** The nav bar buttons of a product's page. */
export function ProductActions({
  product,
}: {
  product: Pick<ProductOffer, "id" | "name" | "summary">;
}) {
  return (
    <>
      <FavoriteButton targetType="product" targetId={product.id} />
      <ShareButton title={product.name} description={product.summary} />
    </>
  );
}
