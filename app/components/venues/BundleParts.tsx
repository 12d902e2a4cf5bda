import type { BundlePart, ProductOffer } from "~/api/generated";
import { TermList } from "~/components/products/TicketTerms";
import { SectionCard } from "~/components/SectionCard";
import { addDays, formatMonthDay } from "~/lib/dates";
import { listCostDetails } from "~/lib/product-terms";
import { OfferRow } from "./OfferRow";

/** "住 2 晚", "门票 2 张" or "餐券 1 张". */
export function describePart({ product, unit_count }: BundlePart) {
  if (product.kind === "room") return `住 ${unit_count} 晚`;
  return `${product.kind === "meal" ? "餐券" : "门票"} ${unit_count} 张`;
}

/** With `startDate`, each part shows its date. */
export function BundleParts({ parts, startDate }: { parts: BundlePart[]; startDate?: string }) {
  return (
    <SectionCard title="套餐包含" hint="各项按自己的规则退改">
      {parts.map((part) => {
        const date = startDate && addDays(startDate, part.day_number - 1);
        const day = date ? formatMonthDay(date) : `第 ${part.day_number} 天`;
        return (
          <OfferRow
            key={part.product.id}
            product={part.product}
            details={[part.place.name, `${day} · ${describePart(part)}`]}
            linkLabel="详情与退改"
            startDate={date}
          />
        );
      })}
    </SectionCard>
  );
}

export function BundleTerms({ product }: { product: ProductOffer }) {
  return (
    <TermList
      title="预订须知"
      lines={[
        ...listCostDetails(product),
        "所有项目同时预订成功才会下单，每项有自己的凭证",
        "按所选日期和出行人单买更便宜时，按单买的价格收费",
        "可以只退其中一项，退款以该项分摊后的价格为准",
        ...product.booking_notes.split("\n"),
      ]}
    />
  );
}
