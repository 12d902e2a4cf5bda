import Box from "@mui/material/Box";
import { href } from "react-router";
import { OptionTile } from "~/components/OptionTile";
import { ProductHeading } from "~/components/orders/ProductHeading";
import { PassPurchaseTerms } from "~/components/passes/PassTerms";
import { SectionCard } from "~/components/SectionCard";
import { parseQuantity } from "~/lib/choice-params";
import { useChoiceParams } from "~/lib/use-choice-params";
import { CheckoutForm } from "../CheckoutForm";
import type { Checkout } from "../types";
import { VariantPicker } from "../VariantPicker";

export function AnnualPassCheckout({ checkout }: { checkout: Checkout }) {
  const { product } = checkout;
  const { searchParams, setChoices } = useChoiceParams();
  const quantity = parseQuantity(searchParams, product.max_quantity_per_order);
  const quantities = Array.from(
    { length: product.max_quantity_per_order },
    (_, index) => index + 1,
  );

  return (
    <CheckoutForm
      checkout={checkout}
      backTo={href("/passes/:productId", { productId: String(product.id) })}
      terms={
        product.details.kind === "annual_pass" && (
          <SectionCard title="购买须知">
            <PassPurchaseTerms terms={product.details} refundTerms={product.refund_terms} />
          </SectionCard>
        )
      }
    >
      <SectionCard>
        <ProductHeading cover={product.cover} title={product.name} details={[product.summary]} />
      </SectionCard>
      <SectionCard title="卡种">
        <VariantPicker label="卡种" variants={product.variants} />
      </SectionCard>
      <SectionCard title="张数" hint="付款后可自己激活，也可逐张赠送">
        <Box role="radiogroup" aria-label="张数" sx={{ display: "flex", flexWrap: "wrap", gap: 1 }}>
          {quantities.map((count) => (
            <OptionTile
              key={count}
              name="quantity"
              checked={count === quantity}
              onChange={() => setChoices({ quantity: String(count) })}
              sx={{ minWidth: 58 }}
            >
              {count} 张
            </OptionTile>
          ))}
        </Box>
      </SectionCard>
    </CheckoutForm>
  );
}
