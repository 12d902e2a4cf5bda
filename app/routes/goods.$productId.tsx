import { href } from "react-router";
import { listVariantStock } from "~/api/generated";
import { getGoodsChoice } from "~/components/goods/goods-choice";
import { GoodsPicker } from "~/components/goods/GoodsPicker";
import { GoodsTerms } from "~/components/goods/GoodsTerms";
import { SectionCard } from "~/components/SectionCard";
import { BuyBar } from "~/components/storefront/BuyBar";
import { ProductDescription, ProductPage } from "~/components/storefront/ProductPage";
import { getApiClient } from "~/lib/api.server";
import { createCachedLoader } from "~/lib/cached-loader";
import { describePresale, describeShippingFee } from "~/lib/goods-labels";
import { loadProduct } from "~/lib/listings.server";
import { describeSoldCount } from "~/lib/product-terms";
import { useSearchLink } from "~/lib/use-search-link";
import type { Route } from "./+types/goods.$productId";

export async function loader({ context, params }: Route.LoaderArgs) {
  const product = await loadProduct(context, params.productId, "goods");
  const path = { product_id: product.id };
  return { product, stock: await listVariantStock({ client: getApiClient(context), path }) };
}

export const clientLoader = createCachedLoader<typeof loader>({
  name: "goods-detail",
  isPublic: true,
  ignoresSearch: true,
});

export default function GoodsPage({ loaderData: { product, stock } }: Route.ComponentProps) {
  const { details } = product;
  const { searchParams } = useSearchLink();
  const { variant, quantity, maxQuantity } = getGoodsChoice(product, stock, searchParams);
  const isInStock = variant !== undefined && maxQuantity > 0;
  return (
    <ProductPage
      title="商品详情"
      backTo={href("/goods")}
      product={product}
      tags={[
        describePresale(details),
        details.is_confidence_buy && "放心购",
        describeShippingFee(details),
        details.return_exemption ? "不支持无理由退货" : "7 天无理由退货",
        describeSoldCount(product.sold_count),
      ]}
      aside={
        <BuyBar
          product={product}
          priceFen={variant?.price_fen ?? null}
          caption={isInStock ? `${variant.name} × ${quantity}` : "暂时售罄"}
          label="立即购买"
          choices={
            isInStock ? { variant: String(variant.id), quantity: String(quantity) } : undefined
          }
        />
      }
    >
      <GoodsPicker product={product} stock={stock} />
      <ProductDescription title="商品介绍" product={product} />
      <SectionCard title="服务说明">
        <GoodsTerms details={details} terms={product} />
      </SectionCard>
    </ProductPage>
  );
}
