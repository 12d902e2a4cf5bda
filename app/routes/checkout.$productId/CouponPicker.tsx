import ChevronRightRounded from "@mui/icons-material/ChevronRightRounded";
import LocalActivityTwoTone from "@mui/icons-material/LocalActivityTwoTone";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import ButtonBase from "@mui/material/ButtonBase";
import Card from "@mui/material/Card";
import { useState } from "react";
import type { CouponOption, OrderQuote } from "~/api/generated";
import { describeCouponBriefly, describeExpiry } from "~/components/coupons/coupon-text";
import { CouponCard } from "~/components/coupons/CouponCard";
import { couponRowStyle } from "~/components/coupons/CouponStrip";
import { Sheet } from "~/components/Sheet";
import { Tag } from "~/components/Tag";
import { formatMoney } from "~/lib/money";
import { useChoiceParams } from "~/lib/use-choice-params";

/** Shows the applied coupon, and sets `?coupon=` to another claim's id or to "none". */
export function CouponPicker({ quote }: { quote: OrderQuote }) {
  const { setChoices } = useChoiceParams();
  const [isOpen, setIsOpen] = useState(false);
  const options = quote.coupon_options;
  const applied = options.find(({ id }) => id === quote.coupon_claim_id);
  const usableCount = options.filter(({ discount_fen }) => discount_fen > 0).length;

  function selectCoupon(coupon: string) {
    setChoices({ coupon });
    setIsOpen(false);
  }

  if (options.length === 0 || quote.total_fen + quote.discount_fen === 0) return null;
  return (
    <Card>
      <ButtonBase aria-haspopup="dialog" onClick={() => setIsOpen(true)} sx={couponRowStyle}>
        <LocalActivityTwoTone sx={{ color: "price.main" }} />
        <b>优惠券</b>
        <Box component="span" sx={{ flex: 1 }}>
          {applied && <Tag tone="error">{describeCouponBriefly(applied.coupon)}</Tag>}
        </Box>
        <Box
          component="span"
          sx={usableCount ? { fontWeight: 700, color: "price.main" } : { color: "text.tertiary" }}
        >
          {applied
            ? formatMoney(-applied.discount_fen)
            : usableCount
              ? `${usableCount} 张可用`
              : "暂无可用"}
        </Box>
        <ChevronRightRounded fontSize="small" sx={{ color: "text.tertiary" }} />
      </ButtonBase>
      <Sheet
        open={isOpen}
        title="选择优惠券"
        onClose={() => setIsOpen(false)}
        footer={
          applied && (
            <Button variant="outlined" color="neutral" onClick={() => selectCoupon("none")}>
              不使用优惠券
            </Button>
          )
        }
      >
        <Box sx={{ display: "grid", gap: 1.5 }}>
          {options.map((option) => (
            <CouponCard
              key={option.id}
              coupon={option.coupon}
              validity={describeExpiry(option.expires_at)}
              note={describeOption(option)}
              isMuted={option.discount_fen === 0}
            >
              {option === applied ? (
                <Tag>已选用</Tag>
              ) : (
                option.discount_fen > 0 && (
                  <Button variant="tonal" onClick={() => selectCoupon(String(option.id))}>
                    选用
                  </Button>
                )
              )}
            </CouponCard>
          ))}
        </Box>
      </Sheet>
    </Card>
  );
}

function describeOption({ discount_fen, shortfall_fen }: CouponOption) {
  if (discount_fen > 0) return `本单可减 ${formatMoney(discount_fen)}`;
  return shortfall_fen > 0
    ? `适用商品还差 ${formatMoney(shortfall_fen)}`
    : "本单商品不在适用范围内";
}
