import Box from "@mui/material/Box";
import { OptionTile } from "~/components/OptionTile";
import { findSelectedVariant } from "~/lib/choice-params";
import { formatMoney } from "~/lib/money";
import { useChoiceParams } from "~/lib/use-choice-params";

interface VariantPickerProps {
  label: string;
  variants: { id: number; name: string; price_fen: number }[];
}

/** Sets `?variant=`. The first variant is the default. */
export function VariantPicker({ label, variants }: VariantPickerProps) {
  const { searchParams, setChoices } = useChoiceParams();
  const selected = findSelectedVariant(variants, searchParams);
  return (
    <Box role="radiogroup" aria-label={label} sx={tileGridStyle}>
      {variants.map(({ id, name, price_fen }) => (
        <OptionTile
          key={id}
          name="variant"
          checked={id === selected?.id}
          onChange={() => setChoices({ variant: String(id) })}
        >
          <b>{name}</b>
          {formatMoney(price_fen)}
        </OptionTile>
      ))}
    </Box>
  );
}

export const tileGridStyle = {
  display: "grid",
  gridTemplateColumns: "repeat(auto-fill, minmax(7.5rem, 1fr))",
  gap: 1,
} as const;
