import Alert from "@mui/material/Alert";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import { href, useLocation } from "react-router";
import { TravelerPicker } from "~/components/booking/TravelerPicker";
import { Fact, FactList } from "~/components/FactList";
import { ProductHeading } from "~/components/orders/ProductHeading";
import { PerformanceTerms } from "~/components/performances/PerformanceTerms";
import { Price } from "~/components/Price";
import { SectionCard } from "~/components/SectionCard";
import { Tag } from "~/components/Tag";
import { formatDate } from "~/lib/dates";
import { CheckoutForm } from "../CheckoutForm";
import type { Checkout } from "../types";
import type { PerformanceChoices } from "./choices";

export function PerformanceCheckout({
  checkout,
  choices,
}: {
  checkout: Checkout;
  choices: PerformanceChoices;
}) {
  const { product, quote } = checkout;
  const { show, seats, travelers } = choices;
  const seatMapPath =
    href("/performances/:productId", { productId: String(product.id) }) + useLocation().search;
  if (product.details.kind !== "performance") return null;
  return (
    <CheckoutForm
      checkout={checkout}
      backTo={seatMapPath}
      terms={
        <SectionCard title="购票须知">
          <PerformanceTerms details={product.details} terms={product} />
        </SectionCard>
      }
    >
      <SectionCard>
        <ProductHeading
          cover={product.cover}
          title={product.name}
          details={[
            product.place?.name,
            show && `${formatDate(show.date)} ${show.start_time.slice(0, 5)}`,
          ]}
        />
        <Box sx={{ display: "flex", flexWrap: "wrap", alignItems: "center", gap: 0.5 }}>
          {seats.map(({ id, row, number, is_available }) => (
            <Tag key={id} tone={is_available ? "primary" : "error"}>
              {row}排{number}座{!is_available && " 已售"}
            </Tag>
          ))}
          <Button size="small" href={seatMapPath} sx={{ ml: "auto" }}>
            {seats.length > 0 ? "重新选座" : "去选座"}
          </Button>
        </Box>
      </SectionCard>
      <SectionCard title="观演人" hint="一人一座，按勾选顺序入座">
        <TravelerPicker travelers={travelers} />
        <FactList>
          {quote?.lines.map((line) => (
            <Fact key={line.variant_name} name={`${line.traveler_name} · ${line.variant_name}`}>
              <Price amountFen={line.price_fen} size="small" freeLabel="免费" />
            </Fact>
          ))}
        </FactList>
        {quote?.lines.some((line) => line.is_duplicate_admission) && (
          <Alert severity="error">有观演人已订过当天的这场演出，请换人或换个日期。</Alert>
        )}
      </SectionCard>
    </CheckoutForm>
  );
}
