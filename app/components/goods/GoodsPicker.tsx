import Box from "@mui/material/Box";
import Typography from "@mui/material/Typography";
import type { ProductDetail, VariantStock } from "~/api/generated";
import { CountStepper } from "~/components/CountStepper";
import { OptionTile } from "~/components/OptionTile";
import { SectionCard } from "~/components/SectionCard";
import { formatMoney } from "~/lib/money";
import { useChoiceParams } from "~/lib/use-choice-params";
import { getGoodsChoice } from "./goods-choice";

const LOW_STOCK_COUNT = 10;

/** Chooses a variant and a quantity, in the `variant` and `quantity` parameters. */
export function GoodsPicker({ product, stock }: { product: ProductDetail; stock: VariantStock[] }) {
  const { searchParams, setChoices } = useChoiceParams();
  const { variants, variant, quantity, maxQuantity } = getGoodsChoice(product, stock, searchParams);
  return (
    <SectionCard title="选择规格" hint={`每单限购 ${product.max_quantity_per_order} 件`}>
      <Box role="radiogroup" aria-label="规格" sx={{ display: "flex", flexWrap: "wrap", gap: 1 }}>
        {variants.map(({ id, name, price_fen, remainingCount }) => (
          <OptionTile
            key={id}
            name="variant"
            checked={id === variant?.id}
            disabled={remainingCount === 0}
            onChange={() => setChoices({ variant: String(id) })}
            sx={{ minWidth: 104 }}
          >
            <b>{name}</b>
            <Typography variant="caption">
              {remainingCount === 0 ? "已售罄" : formatMoney(price_fen)}
              {remainingCount > 0 &&
                remainingCount < LOW_STOCK_COUNT &&
                ` · 仅剩 ${remainingCount}`}
            </Typography>
          </OptionTile>
        ))}
      </Box>
      <CountStepper
        label="购买数量"
        value={quantity}
        max={maxQuantity}
        onChange={(count) => setChoices({ quantity: String(count) })}
      />
    </SectionCard>
  );
}
