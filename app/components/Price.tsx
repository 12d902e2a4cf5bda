import Box from "@mui/material/Box";
import { formatYuan } from "~/lib/money";
import { toRem, toSmallFontSize } from "~/theme/tokens";

const fontSizes = { small: toRem(15), medium: toRem(20), large: toRem(26) };

interface PriceProps {
  amountFen: number;
  /** Marks the lowest of several prices with 起. */
  isLowest?: boolean;
  size?: keyof typeof fontSizes;
  /** Shown in place of ¥0. */
  freeLabel?: string;
}

export function Price({
  amountFen,
  isLowest,
  size = "medium",
  freeLabel = "免费预约",
}: PriceProps) {
  if (amountFen === 0) {
    return (
      <Box
        component="span"
        sx={{ ...priceStyle, color: "primary.main", fontSize: fontSizes.small }}
      >
        {freeLabel}
      </Box>
    );
  }
  return (
    <Box component="span" sx={{ ...priceStyle, color: "price.main", fontSize: fontSizes[size] }}>
      <Box component="span" sx={{ mr: "1px", fontSize: toSmallFontSize(12) }}>
        ¥
      </Box>
      {formatYuan(amountFen)}
      {isLowest && (
        <Box component="span" sx={{ ml: "2px", typography: "label", color: "text.tertiary" }}>
          起
        </Box>
      )}
    </Box>
  );
}

const priceStyle = { fontWeight: 700, lineHeight: 1.2, whiteSpace: "nowrap" } as const;
