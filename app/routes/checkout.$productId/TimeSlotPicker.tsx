import Box from "@mui/material/Box";
import Typography from "@mui/material/Typography";
import type { TimeSlotAvailability } from "~/api/generated";
import { unavailableLabels } from "~/components/booking/PriceCalendar";
import { OptionTile } from "~/components/OptionTile";
import { describeTimeSlot } from "~/lib/order-labels";

const LOW_STOCK_COUNT = 10;

interface TimeSlotPickerProps {
  timeSlots: TimeSlotAvailability[];
  selectedStartTime: string | null;
  onSelect: (startTime: string) => void;
}

export function TimeSlotPicker({ timeSlots, selectedStartTime, onSelect }: TimeSlotPickerProps) {
  return (
    <>
      <Typography variant="cardTitle" component="h2" sx={{ mt: 0.5 }}>
        入场时段
      </Typography>
      <Box role="radiogroup" aria-label="入场时段" sx={gridStyle}>
        {timeSlots.map((slot) => (
          <OptionTile
            key={slot.start_time}
            name="time"
            checked={slot.start_time === selectedStartTime}
            disabled={slot.state !== "available"}
            onChange={() => onSelect(slot.start_time)}
            sx={{ "& > span": { px: 0 } }}
          >
            <b>{describeTimeSlot(slot.start_time, slot.end_time)}</b>
            <RemainingStock availability={slot} />
          </OptionTile>
        ))}
      </Box>
    </>
  );
}

export function RemainingStock({
  availability: { state, remaining_count },
}: {
  availability: Pick<TimeSlotAvailability, "state" | "remaining_count">;
}) {
  if (state !== "available")
    return <Typography variant="caption">{unavailableLabels[state]}</Typography>;
  const isLow = remaining_count < LOW_STOCK_COUNT;
  return (
    <Typography variant="caption" sx={{ color: isLow ? "price.main" : "text.secondary" }}>
      {isLow ? "仅剩" : "余"} {remaining_count}
    </Typography>
  );
}

const gridStyle = {
  display: "grid",
  gridTemplateColumns: "repeat(auto-fill, minmax(6.25rem, 1fr))",
  gap: 1,
} as const;
