import Button from "@mui/material/Button";
import Card from "@mui/material/Card";
import { href } from "react-router";
import { getPassOffer, getReviewSummary } from "~/api/generated";
import { CouponStrip } from "~/components/coupons/CouponStrip";
import { Cover } from "~/components/Cover";
import { Page } from "~/components/layout/Page";
import { PageMetadata } from "~/components/PageMetadata";
import { PassFace } from "~/components/passes/PassFace";
import { CoveredPlaces, PartnerHotels, PassTerms } from "~/components/passes/PassTerms";
import { Price } from "~/components/Price";
import { ProductActions } from "~/components/products/ProductActions";
import { TermList } from "~/components/products/TicketTerms";
import { PurchaseBar } from "~/components/PurchaseBar";
import { ReviewSection } from "~/components/reviews/ReviewSection";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { createCachedLoader } from "~/lib/cached-loader";
import { getPhotoUrl } from "~/lib/illustrations";
import { formatMoney } from "~/lib/money";
import { listCostDetails } from "~/lib/product-terms";
import { parseRowId } from "~/lib/row-routes.server";
import type { Route } from "./+types/passes.$productId";

export default function PassOfferPage({
  loaderData: { product, terms, places, hotels, reviews },
  params,
}: Route.ComponentProps) {
  const totalPriceFen = places.reduce((total, place) => total + place.price_fen, 0);
  const purchaseBar = (
    <PurchaseBar
      summary={
        product.from_price_fen !== null && (
          <Price amountFen={product.from_price_fen} size="large" freeLabel="免费" />
        )
      }
    >
      <Button
        variant="contained"
        color="price"
        size="large"
        disabled={product.from_price_fen === null}
        href={href("/checkout/:productId", params)}
      >
        {product.from_price_fen === null ? "已售罄" : "购买或送人"}
      </Button>
    </PurchaseBar>
  );
  return (
    <Page
      title="年卡详情"
      documentTitle={product.name}
      backTo={href("/passes")}
      actions={<ProductActions product={product} />}
      aside={purchaseBar}
    >
      <PageMetadata
        title={product.name}
        description={`${product.name}的可用景区和使用规则。${product.summary}`}
      />
      <Card>
        <Cover
          cover={product.cover}
          photoUrl={getPhotoUrl(product.photo_ids[0])}
          sx={{ aspectRatio: { xs: "2", md: "3" } }}
        />
        <PassFace
          name={product.name}
          detail={`${terms.validity_day_count} 天有效 · 每处去一次，门票共值 ${formatMoney(totalPriceFen)}`}
        />
      </Card>
      <CouponStrip productIds={[product.id]} />
      <CoveredPlaces places={places} />
      <PartnerHotels hotels={hotels} terms={terms} />
      <SectionCard title="购卡须知">
        <TermList title="介绍" lines={product.description.split("\n")} />
        <PassTerms terms={terms} />
        <TermList
          title="其他说明"
          lines={[...listCostDetails(product), ...product.booking_notes.split("\n")]}
        />
      </SectionCard>
      <ReviewSection summary={reviews} />
    </Page>
  );
}

export async function loader({ context, params }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const product_id = parseRowId(params.productId);
  const [offer, reviews] = await Promise.all([
    getPassOffer({ client, path: { product_id } }),
    getReviewSummary({ client, path: { target_type: "product", target_id: product_id } }),
  ]);
  return { ...offer, reviews };
}

export const clientLoader = createCachedLoader<typeof loader>({
  name: "pass-offer-with-hotels",
  isPublic: true,
  ignoresSearch: true,
});
