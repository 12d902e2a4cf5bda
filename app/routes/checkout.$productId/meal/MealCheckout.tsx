import { CountStepper } from "~/components/CountStepper";
import { ProductHeading } from "~/components/orders/ProductHeading";
import { OfferTerms } from "~/components/products/OfferTerms";
import { SectionCard } from "~/components/SectionCard";
import { parseQuantity } from "~/lib/choice-params";
import { getPlacePath } from "~/lib/place-paths";
import { useChoiceParams } from "~/lib/use-choice-params";
import { listProductFacts } from "~/lib/venue-labels";
import { CheckoutForm } from "../CheckoutForm";
import type { Checkout } from "../types";
import { VariantPicker } from "../VariantPicker";

export function MealCheckout({ checkout }: { checkout: Checkout }) {
  const { product } = checkout;
  const { searchParams, setChoices } = useChoiceParams();
  return (
    <CheckoutForm
      checkout={checkout}
      backTo={getPlacePath({ kind: "restaurant", slug: product.place?.slug ?? "" })}
      terms={
        <SectionCard title="购买须知">
          <OfferTerms offer={product} />
        </SectionCard>
      }
    >
      <SectionCard>
        <ProductHeading
          cover={product.cover}
          title={product.name}
          details={[product.place?.name, listProductFacts(product.details).join(" · ")]}
        />
        {product.variants.length > 1 && <VariantPicker label="规格" variants={product.variants} />}
        <CountStepper
          label="份数"
          value={parseQuantity(searchParams, product.max_quantity_per_order)}
          max={product.max_quantity_per_order}
          onChange={(quantity) => setChoices({ quantity: String(quantity) })}
        />
      </SectionCard>
    </CheckoutForm>
  );
}
