import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Typography from "@mui/material/Typography";
import { href } from "react-router";
import type {
  AppointmentPlace,
  AppointmentSchedule,
  AvailabilityState,
  DateAvailability,
  TimeSlotAvailability,
} from "~/api/generated";
import { describeRelease } from "~/components/appointments/appointment-text";
import { OptionTile } from "~/components/OptionTile";
import { SectionCard } from "~/components/SectionCard";
import { formatDate, formatRelativeDay, formatShortDate, formatWeekday } from "~/lib/dates";
import { describeTimeSlot } from "~/lib/order-labels";
import { useChoiceParams } from "~/lib/use-choice-params";

const stateLabels: Record<AvailabilityState, string> = {
  available: "可预约",
  sold_out: "可候补",
  sale_ended: "已截止",
  not_released: "待放票",
  closed: "临时关闭",
  not_on_sale: "不开放",
};

/** The released dates of one product, and the time slots of the date in `?date=`. */
export function Schedule({
  schedule: { product, dates },
  place,
}: {
  schedule: AppointmentSchedule;
  place: AppointmentPlace;
}) {
  const { searchParams, setChoices } = useChoiceParams();
  const openDays = dates.filter(isOpen);
  const day = openDays.find(({ date }) => date === searchParams.get("date")) ?? openDays[0];
  return (
    <SectionCard title={product.name} hint={describeRelease(place.entry_rules)}>
      <Box role="radiogroup" aria-label="参观日期" sx={datesStyle}>
        {dates.map((item) => (
          <OptionTile
            key={item.date}
            name={`date-${product.id}`}
            aria-label={formatDate(item.date)}
            checked={item === day}
            disabled={!isOpen(item)}
            onChange={() => setChoices({ date: item.date })}
            sx={{ "& > span": { px: 0 } }}
          >
            <Typography variant="caption">{formatRelativeDay(item.date, formatWeekday)}</Typography>
            <b>{formatShortDate(item.date)}</b>
            <Typography variant="label">{stateLabels[item.state]}</Typography>
          </OptionTile>
        ))}
      </Box>
      {day ? (
        (day.time_slots.length > 0 ? day.time_slots : [day]).map((slot, index) => (
          <SlotRow
            key={index}
            slot={slot}
            date={day.date}
            productId={product.id}
            placeSlug={place.slug}
          />
        ))
      ) : (
        <Typography color="textSecondary">近期没有可预约的日期，请在放票后再来。</Typography>
      )}
    </SectionCard>
  );
}

function isOpen({ state }: DateAvailability) {
  return state === "available" || state === "sold_out";
}

interface SlotRowProps {
  slot: TimeSlotAvailability | DateAvailability;
  date: string;
  productId: number;
  placeSlug: string;
}

function SlotRow({ slot, date, productId, placeSlug }: SlotRowProps) {
  const hasTime = "start_time" in slot;
  const label = hasTime ? describeTimeSlot(slot.start_time, slot.end_time) : "全天";
  const query = new URLSearchParams(hasTime ? { date, time: slot.start_time } : { date });
  const checkoutPath = href("/checkout/:productId", { productId: String(productId) });
  const waitlistPath = href("/appointments/:placeSlug/waitlist", { placeSlug });
  const stockLabels = {
    ...stateLabels,
    available: `余 ${slot.remaining_count}`,
    sold_out: "已约满",
  };
  return (
    <Box role="group" aria-label={label} sx={rowStyle}>
      <b>{label}</b>
      <Typography variant="body2" color="textSecondary" sx={{ flex: 1 }}>
        {stockLabels[slot.state]}
      </Typography>
      {slot.state === "available" && (
        <Button variant="contained" href={`${checkoutPath}?${query}`}>
          预约
        </Button>
      )}
      {slot.state === "sold_out" && (
        <Button variant="outlined" href={`${waitlistPath}?product=${productId}&${query}`}>
          候补
        </Button>
      )}
    </Box>
  );
}

const datesStyle = {
  display: "grid",
  gridTemplateColumns: "repeat(auto-fill, minmax(3.6rem, 1fr))",
  gap: 1,
} as const;
const rowStyle = {
  display: "flex",
  alignItems: "center",
  gap: 1.5,
  minHeight: 56,
  pt: 1.5,
  borderTop: 1,
  borderColor: "divider",
} as const;
