import Box from "@mui/material/Box";
import Typography from "@mui/material/Typography";
import type { ReactNode } from "react";
import type { CouponTerms } from "~/api/generated";
import {
  describeCouponScope,
  describeCouponValue,
  describeThreshold,
} from "~/components/coupons/coupon-text";
import { WITH_LARGE_TEXT } from "~/lib/large-text";
import { formatMoney } from "~/lib/money";
import { radii, toRem } from "~/theme/tokens";

interface CouponCardProps {
  coupon: CouponTerms;
  validity: string;
  /** Why it cannot be used, or how many are left. */
  note?: string;
  isMuted?: boolean;
  /** A button or a status. */
  children?: ReactNode;
}

export function CouponCard({ coupon, validity, note, isMuted = false, children }: CouponCardProps) {
  const cap = coupon.percent_off && `最多减 ${formatMoney(coupon.amount_fen)}`;
  return (
    <Box component="article" aria-label={coupon.name} sx={cardStyle}>
      <Box sx={[stubStyle, isMuted && { color: "neutral.main", bgcolor: "neutral.light" }]}>
        <Box sx={{ fontSize: toRem(24), fontWeight: 700, lineHeight: 1.25 }}>
          {describeCouponValue(coupon)}
        </Box>
        <Typography variant="caption">{describeThreshold(coupon)}</Typography>
      </Box>
      <Box
        sx={{ flex: 1, display: "grid", alignContent: "center", gap: 0.25, minWidth: 0, p: 1.5 }}
      >
        <Typography variant="cardTitle" component="p">
          {coupon.name}
        </Typography>
        <Typography variant="caption" color="textSecondary">
          {[describeCouponScope(coupon), cap].filter(Boolean).join("，")}
        </Typography>
        <Typography variant="caption" sx={{ color: "text.tertiary" }}>
          {validity}
        </Typography>
        {note && (
          <Typography variant="caption" color="warning">
            {note}
          </Typography>
        )}
      </Box>
      {children && (
        <Box sx={{ alignSelf: "center", pr: 1.25, whiteSpace: "nowrap" }}>{children}</Box>
      )}
    </Box>
  );
}

const cardStyle = {
  display: "flex",
  minHeight: 96,
  overflow: "hidden",
  border: 1,
  borderColor: "divider",
  borderRadius: radii.card,
  bgcolor: "background.paper",
  [WITH_LARGE_TEXT]: { flexWrap: "wrap" },
} as const;

const stubStyle = {
  display: "grid",
  placeContent: "center",
  flex: "0 0 5.75rem",
  borderRight: "1px dashed",
  textAlign: "center",
  color: "price.main",
  bgcolor: "error.light",
  [WITH_LARGE_TEXT]: { flexBasis: "100%", py: 0.5, borderRight: 0 },
} as const;
