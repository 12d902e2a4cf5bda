import Box from "@mui/material/Box";
import { href } from "react-router";
import type { TravelerSummary } from "~/api/generated";
import { DatePicker } from "~/components/booking/DatePicker";
import { TravelerPicker } from "~/components/booking/TravelerPicker";
import { OptionTile } from "~/components/OptionTile";
import { ProductHeading } from "~/components/orders/ProductHeading";
import { SectionCard } from "~/components/SectionCard";
import { TourTerms } from "~/components/tours/TourTerms";
import { findSelectedDay, parseIdList } from "~/lib/choice-params";
import { formatMoney } from "~/lib/money";
import { describeTourLength } from "~/lib/tour-labels";
import { useChoiceParams } from "~/lib/use-choice-params";
import { CheckoutForm } from "../CheckoutForm";
import { TravelerPrices } from "../ticket/TravelerPrices";
import { RemainingStock, TimeSlotPicker } from "../TimeSlotPicker";
import type { Checkout } from "../types";
import type { TourChoices } from "./choices";

export function TourCheckout({ checkout, choices }: { checkout: Checkout; choices: TourChoices }) {
  const { product, quote } = checkout;
  const { details } = product;
  const { searchParams, setChoices } = useChoiceParams();
  const day = findSelectedDay(choices.dates, searchParams);
  if (details.kind !== "tour") return null;
  return (
    <CheckoutForm
      checkout={checkout}
      backTo={href("/tours/:productId", { productId: String(product.id) })}
      terms={
        <SectionCard title="费用与须知">
          <TourTerms details={details} terms={product} />
        </SectionCard>
      }
    >
      <SectionCard>
        <ProductHeading
          cover={product.cover}
          title={product.name}
          details={[
            `${describeTourLength(details)} · ${product.merchant_name}`,
            product.meeting_point,
          ]}
        />
      </SectionCard>
      <DatePicker
        title="出发日期"
        dates={choices.dates}
        selectedDate={day?.date}
        onSelect={(date) => setChoices({ date })}
      >
        {day?.time_slots.length === 0 && <RemainingStock availability={day} />}
        {day && day.time_slots.length > 0 && (
          <TimeSlotPicker
            timeSlots={day.time_slots}
            selectedStartTime={searchParams.get("time")}
            onSelect={(time) => setChoices({ time, date: day.date })}
          />
        )}
      </DatePicker>
      <SectionCard title="出行人" hint="按出发当天的年龄区分成人价和儿童价">
        <TravelerPicker travelers={choices.travelers} />
        {quote && <TravelerPrices lines={quote.lines} travelers={choices.travelers} />}
      </SectionCard>
      {details.single_room_supplement_fen !== null && (
        <SingleRooms
          travelers={choices.travelers}
          supplementFen={details.single_room_supplement_fen}
        />
      )}
    </CheckoutForm>
  );
}

function SingleRooms({
  travelers,
  supplementFen,
}: {
  travelers: TravelerSummary[];
  supplementFen: number;
}) {
  const { searchParams, setIdSelected } = useChoiceParams();
  const party = travelers.filter(({ id }) => parseIdList(searchParams, "travelers").includes(id));
  if (party.length === 0) return null;
  return (
    <SectionCard title="单房差" hint={`默认两人一间，单住每人加 ${formatMoney(supplementFen)}`}>
      <Box sx={{ display: "flex", flexWrap: "wrap", gap: 1 }}>
        {party.map(({ id, name }) => (
          <OptionTile
            key={id}
            type="checkbox"
            checked={parseIdList(searchParams, "single_rooms").includes(id)}
            onChange={(event) => setIdSelected("single_rooms", id, event.target.checked)}
          >
            {name}单住
          </OptionTile>
        ))}
      </Box>
    </SectionCard>
  );
}
