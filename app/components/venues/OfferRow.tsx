import ChevronRightRounded from "@mui/icons-material/ChevronRightRounded";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import ButtonBase from "@mui/material/ButtonBase";
import Typography from "@mui/material/Typography";
import { useState, type ReactNode } from "react";
import type { ProductOffer } from "~/api/generated";
import { ProductHeading } from "~/components/orders/ProductHeading";
import { PhotoGrid } from "~/components/PhotoGrid";
import { Price } from "~/components/Price";
import { OfferTerms } from "~/components/products/OfferTerms";
import { Prose } from "~/components/Prose";
import { PurchaseBar } from "~/components/PurchaseBar";
import { Sheet } from "~/components/Sheet";
import { listProductFacts } from "~/lib/venue-labels";
import { extendedHitArea } from "~/theme/tokens";

interface OfferRowProps {
  product: ProductOffer;
  /** Rows under the name. The product's facts by default. */
  details?: string[];
  /** The text of the button that opens the details. */
  linkLabel: string;
  startDate?: string;
  children?: ReactNode;
}

/** A room, a set meal or a bundle's component, with its details in a sheet. */
export function OfferRow({ product, details, linkLabel, startDate, children }: OfferRowProps) {
  const [isOpen, setOpen] = useState(false);
  const facts = listProductFacts(product.details).join(" · ");
  return (
    <Box component="article" aria-label={product.name} sx={rowStyle}>
      <ProductHeading cover={product.cover} title={product.name} details={details ?? [facts]}>
        <ButtonBase aria-haspopup="dialog" onClick={() => setOpen(true)} sx={linkStyle}>
          {linkLabel}
          <ChevronRightRounded fontSize="inherit" />
        </ButtonBase>
      </ProductHeading>
      {children}
      <Sheet open={isOpen} title={product.name} onClose={() => setOpen(false)}>
        <Box sx={{ display: "grid", gap: 2 }}>
          <PhotoGrid name={product.name} photoIds={product.photo_ids} />
          <Prose>{[facts, product.summary, product.description].filter(Boolean).join("\n")}</Prose>
          <OfferTerms offer={product} startDate={startDate} />
        </Box>
      </Sheet>
    </Box>
  );
}

interface VariantRowProps {
  name: string;
  hint: string;
  priceFen: number;
  /** Under the price. */
  note?: string;
  checkoutPath: string;
  buttonLabel: string;
}

export function VariantRow({
  name,
  hint,
  priceFen,
  note,
  checkoutPath,
  buttonLabel,
}: VariantRowProps) {
  return (
    <Box role="group" aria-label={name} sx={{ display: "flex", alignItems: "center", gap: 1 }}>
      <Box sx={{ flex: 1 }}>
        <Typography sx={{ fontWeight: 700 }}>{name}</Typography>
        <Typography variant="caption" color="primary">
          {hint}
        </Typography>
      </Box>
      <Box sx={{ display: "grid", justifyItems: "end" }}>
        <Price amountFen={priceFen} freeLabel="免费" />
        <Typography variant="label" color="textSecondary">
          {note}
        </Typography>
      </Box>
      <Button variant="tonal" color="price" href={checkoutPath} sx={{ px: 1.75 }}>
        {buttonLabel}
      </Button>
    </Box>
  );
}

interface OfferBarProps {
  /** Empty when nothing is on sale. */
  pricesFen: number[];
  emptyText: string;
  details?: ReactNode;
  href: string;
  buttonLabel: string;
}

/** A detail page's purchase bar, with the lowest price. */
export function OfferBar({ pricesFen, emptyText, details, href, buttonLabel }: OfferBarProps) {
  const isOnSale = pricesFen.length > 0;
  const summary = isOnSale ? (
    <Price amountFen={Math.min(...pricesFen)} size="large" isLowest freeLabel="免费" />
  ) : (
    <Typography color="textSecondary">{emptyText}</Typography>
  );
  return (
    <PurchaseBar summary={summary} details={details}>
      <Button variant="contained" color="price" size="large" href={href} disabled={!isOnSale}>
        {buttonLabel}
      </Button>
    </PurchaseBar>
  );
}

const rowStyle = {
  display: "grid",
  gap: 1.25,
  pt: 1.5,
  borderTop: 1,
  borderColor: "divider",
} as const;

const linkStyle = {
  ...extendedHitArea,
  justifySelf: "start",
  typography: "caption",
  color: "primary.main",
} as const;
