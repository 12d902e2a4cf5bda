import Box from "@mui/material/Box";
import ButtonBase from "@mui/material/ButtonBase";
import Typography from "@mui/material/Typography";
import type { AvailabilityState, DateAvailability } from "~/api/generated";
import { formatMonthDay, formatWeekday } from "~/lib/dates";
import { WITH_LARGE_TEXT } from "~/lib/large-text";
import { formatMoney } from "~/lib/money";
import { radii } from "~/theme/tokens";

const WEEKDAY_NAMES = ["日", "一", "二", "三", "四", "五", "六"];

export const unavailableLabels: Record<Exclude<AvailabilityState, "available">, string> = {
  sold_out: "已约满",
  sale_ended: "已截止",
  not_released: "待放票",
  closed: "闭园",
  not_on_sale: "不可订",
};

interface PriceCalendarProps {
  /** Consecutive days. */
  dates: DateAvailability[];
  selectedDate: string | undefined;
  onSelect: (date: string) => void;
}

export function PriceCalendar({ dates, selectedDate, onSelect }: PriceCalendarProps) {
  const months = [...new Set(dates.map(({ date }) => date.slice(0, 7)))];
  return months.map((month) => (
    <Box key={month} component="section" sx={{ mb: 2 }}>
      <Typography variant="cardTitle" component="h3" sx={{ textAlign: "center" }}>
        {month.slice(0, 4)}年{Number(month.slice(5))}月
      </Typography>
      <Box sx={monthStyle}>
        {WEEKDAY_NAMES.map((name) => (
          <Typography key={name} variant="caption" aria-hidden sx={weekdayHeadingStyle}>
            {name}
          </Typography>
        ))}
        {dates
          .filter(({ date }) => date.startsWith(month))
          .map((day) => (
            <ButtonBase
              key={day.date}
              aria-pressed={day.date === selectedDate}
              disabled={day.state !== "available"}
              onClick={() => onSelect(day.date)}
              sx={[dayStyle, { gridColumn: new Date(day.date).getUTCDay() + 1 }]}
            >
              <Typography variant="caption" sx={weekdayStyle}>
                {formatWeekday(day.date)}
              </Typography>
              <time dateTime={day.date} aria-label={formatMonthDay(day.date)}>
                {Number(day.date.slice(8))}
              </time>
              <DatePrice day={day} />
            </ButtonBase>
          ))}
      </Box>
    </Box>
  ));
}

/** The date's price, or the reason that it cannot be booked. */
export function DatePrice({ day }: { day: DateAvailability }) {
  if (day.state !== "available") {
    return <Typography variant="label">{unavailableLabels[day.state]}</Typography>;
  }
  return (
    <Typography variant="label" sx={{ fontWeight: 700, color: "price.main" }}>
      {day.from_price_fen ? formatMoney(day.from_price_fen) : "免费"}
    </Typography>
  );
}

const monthStyle = {
  display: "grid",
  gridTemplateColumns: "repeat(7, minmax(0, 1fr))",
  textAlign: "center",
  // Seven prices in large text do not fit a phone's width, so each day names its own weekday.
  [WITH_LARGE_TEXT]: {
    gridTemplateColumns: "repeat(auto-fill, minmax(3.5rem, 1fr))",
    gap: 1,
    mt: 1,
  },
} as const;

const weekdayHeadingStyle = {
  py: 1,
  color: "text.tertiary",
  [WITH_LARGE_TEXT]: { display: "none" },
};

const weekdayStyle = { display: "none", [WITH_LARGE_TEXT]: { display: "block" } };

const dayStyle = {
  flexDirection: "column",
  minHeight: 54,
  border: "1.5px solid transparent",
  borderRadius: radii.field,
  typography: "cardTitle",
  [WITH_LARGE_TEXT]: {
    gridColumn: "auto",
    py: 0.5,
    "&[aria-pressed=false]": { borderColor: "divider" },
  },
  "&:disabled": { fontWeight: 400, color: "text.tertiary" },
  "&[aria-pressed=true]": { borderColor: "primary.main", bgcolor: "primary.light" },
} as const;
