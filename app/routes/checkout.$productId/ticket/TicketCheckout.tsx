import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import { href } from "react-router";
import { EntryNotices } from "~/components/appointments/EntryNotices";
import { DatePicker } from "~/components/booking/DatePicker";
import { TravelerPicker } from "~/components/booking/TravelerPicker";
import { ProductHeading } from "~/components/orders/ProductHeading";
import { TicketTerms } from "~/components/products/TicketTerms";
import { SectionCard } from "~/components/SectionCard";
import { Tag } from "~/components/Tag";
import { findSelectedDay } from "~/lib/choice-params";
import { getRefundLabel } from "~/lib/product-terms";
import { useChoiceParams } from "~/lib/use-choice-params";
import { CheckoutForm } from "../CheckoutForm";
import { RemainingStock, TimeSlotPicker } from "../TimeSlotPicker";
import type { Checkout } from "../types";
import { type TicketChoices } from "./choices";
import { TravelerPrices } from "./TravelerPrices";

export function TicketCheckout({
  checkout,
  choices,
}: {
  checkout: Checkout;
  choices: TicketChoices;
}) {
  const { product, quote } = checkout;
  const { searchParams, setChoices } = useChoiceParams();
  const day = findSelectedDay(choices.dates, searchParams);
  const { appointment } = choices;
  const schedulePath =
    appointment && href("/appointments/:placeSlug", { placeSlug: appointment.place.slug });

  return (
    <CheckoutForm
      checkout={checkout}
      backTo={
        schedulePath ??
        (product.place
          ? href("/scenic/:placeSlug", { placeSlug: product.place.slug })
          : href("/scenic"))
      }
      terms={
        <SectionCard title="购买须知">
          <TicketTerms ticket={product} />
        </SectionCard>
      }
    >
      <SectionCard>
        <ProductHeading cover={product.cover} title={product.name} details={[product.place?.name]}>
          <Box sx={{ display: "flex", flexWrap: "wrap", gap: 0.5 }}>
            <Tag>{appointment ? "随时取消" : getRefundLabel(product.refund_terms)}</Tag>
            <Tag>无需取票</Tag>
            <Tag>立即出票</Tag>
          </Box>
        </ProductHeading>
      </SectionCard>
      <DatePicker
        title="游玩日期"
        dates={choices.dates}
        selectedDate={day?.date}
        onSelect={(date) => setChoices({ date })}
      >
        {day && day.time_slots.length > 0 ? (
          <TimeSlotPicker
            timeSlots={day.time_slots}
            selectedStartTime={searchParams.get("time")}
            onSelect={(time) => setChoices({ date: day.date, time })}
          />
        ) : (
          day && <RemainingStock availability={day} />
        )}
        {schedulePath && choices.dates.some(hasFullSlot) && (
          <Button size="small" href={schedulePath} sx={{ alignSelf: "start" }}>
            想去的时段约满了？去候补
          </Button>
        )}
      </DatePicker>
      {appointment && <EntryNotices detail={appointment} />}
      <SectionCard
        title="出行人"
        hint={appointment ? "实名预约，每人一个入场码" : "自动为每个人匹配最优惠的票种"}
      >
        <TravelerPicker travelers={choices.travelers} />
        {quote && <TravelerPrices lines={quote.lines} travelers={choices.travelers} />}
      </SectionCard>
    </CheckoutForm>
  );
}

function hasFullSlot(day: TicketChoices["dates"][number]) {
  return [day, ...day.time_slots].some(({ state }) => state === "sold_out");
}
