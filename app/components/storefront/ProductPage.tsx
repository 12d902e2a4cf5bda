import ChevronRightRounded from "@mui/icons-material/ChevronRightRounded";
import StorefrontTwoTone from "@mui/icons-material/StorefrontTwoTone";
import Box from "@mui/material/Box";
import ButtonBase from "@mui/material/ButtonBase";
import Typography from "@mui/material/Typography";
import type { ReactNode } from "react";
import { href } from "react-router";
import type { ProductDetail, ReviewSummary } from "~/api/generated";
import { CouponStrip } from "~/components/coupons/CouponStrip";
import { Cover } from "~/components/Cover";
import { CoverHeading } from "~/components/CoverHeading";
import { Page } from "~/components/layout/Page";
import { PageMetadata } from "~/components/PageMetadata";
import { ProductActions } from "~/components/products/ProductActions";
import { Prose } from "~/components/Prose";
import { ReviewSection } from "~/components/reviews/ReviewSection";
import { SectionCard } from "~/components/SectionCard";
import { Tag } from "~/components/Tag";
import { getPhotoUrl } from "~/lib/illustrations";
import { radii, sizes } from "~/theme/tokens";

interface ProductPageProps {
  title: string;
  backTo: string;
  product: ProductDetail & { reviews: ReviewSummary };
  /** Empty tags are left out. */
  tags: (string | false)[];
  aside: ReactNode;
  children: ReactNode;
}

/** The frame of a product that has a page of its own: cover, name, tags, seller and reviews. */
export function ProductPage({ title, backTo, product, tags, aside, children }: ProductPageProps) {
  const { name, summary, photo_ids } = product;

  return (
    <Page
      title={title}
      documentTitle={name}
      backTo={backTo}
      actions={<ProductActions product={product} />}
      aside={aside}
    >
      <PageMetadata
        title={name}
        description={summary}
        image={getPhotoUrl(photo_ids[0])}
        structuredData={{ "@type": "Product" }}
      />
      <CoverHeading item={product}>
        <Typography variant="body2" color="textSecondary">
          {summary}
        </Typography>
        <Box sx={{ display: "flex", flexWrap: "wrap", gap: 0.5 }}>
          {tags.filter(Boolean).map((tag, index) => (
            <Tag key={index}>{tag}</Tag>
          ))}
        </Box>
        <ButtonBase
          href={href("/shops/:merchantId", { merchantId: String(product.merchant_id) })}
          sx={sellerStyle}
        >
          <StorefrontTwoTone color="primary" fontSize="small" />
          <Box sx={{ flex: 1, fontWeight: 700 }}>{product.merchant_name}</Box>
          <Typography variant="caption" color="textSecondary">
            进店看资质
          </Typography>
          <ChevronRightRounded fontSize="small" />
        </ButtonBase>
      </CoverHeading>
      <CouponStrip productIds={[product.id]} />
      {children}
      <ReviewSection summary={product.reviews} />
    </Page>
  );
}

export function ProductDescription({ title, product }: { title: string; product: ProductDetail }) {
  const photoIds = product.photo_ids.slice(1);
  if (!product.description && photoIds.length === 0) return null;
  return (
    <SectionCard title={title}>
      <Prose>{product.description}</Prose>
      {photoIds.map((photoId) => (
        <Cover
          key={photoId}
          cover={product.cover}
          photoUrl={getPhotoUrl(photoId, "large")}
          sx={{ borderRadius: radii.field }}
        />
      ))}
    </SectionCard>
  );
}

const sellerStyle = {
  gap: 1,
  minHeight: sizes.touchTarget,
  mb: 0.5,
  px: 1.5,
  borderRadius: radii.field,
  bgcolor: "background.default",
} as const;
