import ChevronRightRounded from "@mui/icons-material/ChevronRightRounded";
import LocalActivityTwoTone from "@mui/icons-material/LocalActivityTwoTone";
import Box from "@mui/material/Box";
import ButtonBase from "@mui/material/ButtonBase";
import Card from "@mui/material/Card";
import { useCallback, useEffect, useState } from "react";
import { href } from "react-router";
import { describeCouponBriefly } from "~/components/coupons/coupon-text";
import { CouponOfferCard } from "~/components/coupons/CouponOfferCard";
import { PreloadAction } from "~/components/forms/PreloadAction";
import { Sheet } from "~/components/Sheet";
import { Tag } from "~/components/Tag";
import type { loader } from "~/routes/coupon-offers";
import { radii } from "~/theme/tokens";

const MAX_TAG_COUNT = 2;

/** The coupons for any of a detail page's products. It loads its own data, and hides without any. */
export function CouponStrip({ productIds }: { productIds: number[] }) {
  const [isOpen, setIsOpen] = useState(false);
  const { result, reload } = useCouponOffers(productIds);
  if (!result?.offers.length) return null;
  return (
    <Card data-promotion>
      <ButtonBase aria-haspopup="dialog" onClick={() => setIsOpen(true)} sx={couponRowStyle}>
        <LocalActivityTwoTone sx={{ color: "price.main" }} />
        <Box component="span" sx={{ flex: 1, display: "flex", flexWrap: "wrap", gap: 0.5 }}>
          {result.offers.slice(0, MAX_TAG_COUNT).map((offer) => (
            <Tag key={offer.id} tone="error">
              {describeCouponBriefly(offer)}
            </Tag>
          ))}
        </Box>
        <Box component="b" sx={{ color: "price.main" }}>
          领券
        </Box>
        <ChevronRightRounded fontSize="small" sx={{ color: "text.tertiary" }} />
      </ButtonBase>
      <Sheet open={isOpen} title="领取优惠券" onClose={() => setIsOpen(false)}>
        <PreloadAction path={href("/coupons")} />
        <Box sx={{ display: "grid", gap: 1.5 }}>
          {result.offers.map((offer) => (
            <CouponOfferCard
              key={offer.id}
              offer={offer}
              isSignedIn={result.isSignedIn}
              onClaim={reload}
            />
          ))}
        </Box>
      </Sheet>
    </Card>
  );
}

/** Uses `fetch`, since a failed fetcher would replace a page that opened offline. */
function useCouponOffers(productIds: number[]) {
  const [result, setResult] = useState<Awaited<ReturnType<typeof loader>>>();
  const query = productIds.map((id) => `product_ids=${id}`).join("&");
  const loadOffers = useCallback(
    (signal?: AbortSignal) => {
      if (!query || !navigator.onLine) return;
      fetch(`${href("/coupon-offers")}?${query}`, { signal })
        .then(async (response) => response.ok && setResult(await response.json()))
        .catch(() => {});
    },
    [query],
  );
  useEffect(() => {
    const controller = new AbortController();
    loadOffers(controller.signal);
    return () => controller.abort();
  }, [loadOffers]);
  return { result: query ? result : undefined, reload: () => loadOffers() };
}

export const couponRowStyle = {
  gap: 1,
  width: "100%",
  minHeight: 54,
  px: { xs: 2, md: 3 },
  py: 1,
  borderRadius: radii.card,
  typography: "body1",
  textAlign: "left",
  "&.Mui-focusVisible": { outlineOffset: -2 },
} as const;
