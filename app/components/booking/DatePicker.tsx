import ChevronRightRounded from "@mui/icons-material/ChevronRightRounded";
import Box from "@mui/material/Box";
import ButtonBase from "@mui/material/ButtonBase";
import Typography from "@mui/material/Typography";
import { useState, type ReactNode } from "react";
import type { DateAvailability } from "~/api/generated";
import { OptionTile } from "~/components/OptionTile";
import { SectionCard } from "~/components/SectionCard";
import { Sheet } from "~/components/Sheet";
import { formatDate, formatRelativeDay, formatShortDate, formatWeekday } from "~/lib/dates";
import { extendedHitArea } from "~/theme/tokens";
import { DatePrice, PriceCalendar } from "./PriceCalendar";

const STRIP_DAY_COUNT = 7;

interface DatePickerProps {
  title: string;
  dates: DateAvailability[];
  selectedDate: string | undefined;
  onSelect: (date: string) => void;
  /** Shown below the dates, such as the time slots. */
  children?: ReactNode;
}

/** A week of dates with prices, and the whole price calendar in a sheet. */
export function DatePicker({ title, dates, selectedDate, onSelect, children }: DatePickerProps) {
  const [isCalendarOpen, setCalendarOpen] = useState(false);
  const selectedIndex = dates.findIndex(({ date }) => date === selectedDate);
  const startIndex = selectedIndex < STRIP_DAY_COUNT ? 0 : selectedIndex - 1;

  const calendarButton = (
    <ButtonBase
      onClick={() => setCalendarOpen(true)}
      sx={{ ...extendedHitArea, typography: "body2", color: "text.tertiary" }}
    >
      更多日期
      <ChevronRightRounded fontSize="small" />
    </ButtonBase>
  );

  return (
    <SectionCard title={title} action={calendarButton}>
      <Box role="radiogroup" aria-label={title} sx={stripStyle}>
        {dates.slice(startIndex, startIndex + STRIP_DAY_COUNT).map((day) => (
          <OptionTile
            key={day.date}
            name="date"
            aria-label={formatDate(day.date)}
            checked={day.date === selectedDate}
            disabled={day.state !== "available"}
            onChange={() => onSelect(day.date)}
            sx={{ flex: "1 0 4rem" }}
          >
            <Typography variant="caption">{formatRelativeDay(day.date, formatWeekday)}</Typography>
            <b>{formatShortDate(day.date)}</b>
            <DatePrice day={day} />
          </OptionTile>
        ))}
      </Box>
      {children}
      <Sheet open={isCalendarOpen} title="价格日历" onClose={() => setCalendarOpen(false)}>
        <PriceCalendar
          dates={dates}
          selectedDate={selectedDate}
          onSelect={(date) => {
            onSelect(date);
            setCalendarOpen(false);
          }}
        />
      </Sheet>
    </SectionCard>
  );
}

const stripStyle = { display: "flex", gap: 1, m: -0.5, p: 0.5, overflowX: "auto" } as const;
