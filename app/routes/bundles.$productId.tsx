import Typography from "@mui/material/Typography";
import { href } from "react-router";
import { getBundle, getReviewSummary } from "~/api/generated";
import { CouponStrip } from "~/components/coupons/CouponStrip";
import { CoverHeading } from "~/components/CoverHeading";
import { Fact, FactList } from "~/components/FactList";
import { Page } from "~/components/layout/Page";
import { PageMetadata } from "~/components/PageMetadata";
import { PhotoGrid } from "~/components/PhotoGrid";
import { ProductActions } from "~/components/products/ProductActions";
import { Prose } from "~/components/Prose";
import { ReviewSection } from "~/components/reviews/ReviewSection";
import { SectionCard } from "~/components/SectionCard";
import { BundleParts, BundleTerms, describePart } from "~/components/venues/BundleParts";
import { TagRow } from "~/components/venues/ListingCard";
import { OfferBar } from "~/components/venues/OfferRow";
import { getApiClient } from "~/lib/api.server";
import { getPhotoUrl } from "~/lib/illustrations";
import { formatMoney } from "~/lib/money";
import { parseRowId } from "~/lib/row-routes.server";
import { listProductFacts } from "~/lib/venue-labels";
import type { Route } from "./+types/bundles.$productId";

export default function BundlePage({ loaderData }: Route.ComponentProps) {
  const { product, parts, price_fen, parts_price_fen, reviews } = loaderData;
  const savingFen = (parts_price_fen ?? 0) - (price_fen ?? 0);
  const aside = (
    <OfferBar
      pricesFen={price_fen === null ? [] : [price_fen]}
      emptyText="暂不可订"
      details={
        <FactList>
          {parts.map((part) => (
            <Fact key={part.product.id} name={part.place.name}>
              {describePart(part)}
            </Fact>
          ))}
        </FactList>
      }
      href={href("/checkout/:productId", { productId: String(product.id) })}
      buttonLabel="立即预订"
    />
  );

  return (
    <Page
      title="套餐详情"
      documentTitle={product.name}
      backTo={href("/bundles")}
      actions={<ProductActions product={product} />}
      aside={aside}
    >
      <PageMetadata
        title={product.name}
        description={product.summary}
        image={getPhotoUrl(product.photo_ids[0])}
      />
      <CoverHeading item={product}>
        <Typography variant="body2" color="textSecondary">
          {product.summary}
        </Typography>
        <TagRow
          labels={[
            ...listProductFacts(product.details),
            savingFen > 0 ? `比单买省 ${formatMoney(savingFen)}` : "不比单买贵",
          ]}
        />
      </CoverHeading>
      <CouponStrip productIds={[product.id]} />
      <BundleParts parts={parts} />
      <SectionCard title="套餐介绍">
        <Prose>{product.description}</Prose>
        <PhotoGrid name={product.name} photoIds={product.photo_ids} />
        <BundleTerms product={product} />
      </SectionCard>
      <ReviewSection summary={reviews} />
    </Page>
  );
}

export async function loader({ context, params }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const product_id = parseRowId(params.productId);
  const [offer, reviews] = await Promise.all([
    getBundle({ client, path: { product_id } }),
    getReviewSummary({ client, path: { target_type: "product", target_id: product_id } }),
  ]);
  return { ...offer, reviews };
}
