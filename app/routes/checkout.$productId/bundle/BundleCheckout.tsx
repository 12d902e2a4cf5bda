import { href } from "react-router";
import { DatePicker } from "~/components/booking/DatePicker";
import { TravelerPicker } from "~/components/booking/TravelerPicker";
import { ProductHeading } from "~/components/orders/ProductHeading";
import { SectionCard } from "~/components/SectionCard";
import { BundleParts, BundleTerms } from "~/components/venues/BundleParts";
import { findSelectedDay } from "~/lib/choice-params";
import { useChoiceParams } from "~/lib/use-choice-params";
import { CheckoutForm } from "../CheckoutForm";
import { DuplicateNotice } from "../DuplicateNotice";
import type { Checkout } from "../types";
import type { BundleChoices } from "./choices";

export function BundleCheckout({
  checkout,
  choices,
}: {
  checkout: Checkout;
  choices: BundleChoices;
}) {
  const { product, quote } = checkout;
  const { searchParams, setChoices } = useChoiceParams();
  const day = findSelectedDay(choices.dates, searchParams);
  return (
    <CheckoutForm
      checkout={checkout}
      backTo={href("/bundles/:productId", { productId: String(product.id) })}
      terms={
        <SectionCard title="购买须知">
          <BundleTerms product={product} />
        </SectionCard>
      }
    >
      <SectionCard>
        <ProductHeading cover={product.cover} title={product.name} details={[product.summary]} />
      </SectionCard>
      <DatePicker
        title="出发日期"
        dates={choices.dates}
        selectedDate={day?.date}
        onSelect={(date) => setChoices({ date })}
      />
      <SectionCard title="出行人" hint={`选 ${choices.travelerCount} 位，房间登记在最年长者名下`}>
        <TravelerPicker travelers={choices.travelers} />
        <DuplicateNotice quote={quote} />
      </SectionCard>
      <BundleParts parts={choices.parts} startDate={day?.date} />
    </CheckoutForm>
  );
}
