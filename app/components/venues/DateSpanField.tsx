import Box from "@mui/material/Box";
import ButtonBase from "@mui/material/ButtonBase";
import Typography from "@mui/material/Typography";
import { useState } from "react";
import { Sheet } from "~/components/Sheet";
import { Tag } from "~/components/Tag";
import { countSpanDays, type DateSpan } from "~/lib/date-spans";
import { formatMonthDay, formatRelativeDay, formatWeekday } from "~/lib/dates";
import { useChoiceParams } from "~/lib/use-choice-params";
import { spanLabels } from "~/lib/venue-labels";
import { radii, sizes } from "~/theme/tokens";
import { SpanCalendar } from "./SpanCalendar";

/** Shows the dates of a stay or a rental, and sets `?start_date=&end_date=`. */
export function DateSpanField({ kind, span }: { kind: keyof typeof spanLabels; span: DateSpan }) {
  const [isOpen, setOpen] = useState(false);
  const { setChoices } = useChoiceParams();
  const labels = spanLabels[kind];

  function handleSelect(selectedSpan: DateSpan) {
    setOpen(false);
    setChoices({ ...selectedSpan });
  }

  return (
    <>
      <ButtonBase aria-haspopup="dialog" onClick={() => setOpen(true)} sx={fieldStyle}>
        <SpanEnd date={span.start_date} label={labels.start} />
        <Tag>{`${countSpanDays(span)} ${labels.unit}`}</Tag>
        <SpanEnd date={span.end_date} label={labels.end} />
      </ButtonBase>
      <Sheet
        open={isOpen}
        title={`选择${labels.start}和${labels.end}日期`}
        onClose={() => setOpen(false)}
      >
        <SpanCalendar span={span} labels={labels} onSelect={handleSelect} />
      </Sheet>
    </>
  );
}

function SpanEnd({ date, label }: { date: string; label: string }) {
  return (
    <Box component="span" sx={{ display: "grid" }}>
      <Typography variant="label" color="textSecondary">
        {formatRelativeDay(date, formatWeekday)}
        {label}
      </Typography>
      <Typography component="b" sx={{ fontWeight: 700, lineHeight: 1.3 }}>
        {formatMonthDay(date)}
      </Typography>
    </Box>
  );
}

const fieldStyle = {
  flex: "1 1 auto",
  justifyContent: "space-around",
  gap: 0.5,
  maxWidth: { md: 420 },
  minHeight: sizes.touchTarget,
  px: 1,
  py: 0.75,
  borderRadius: radii.field,
  bgcolor: "background.default",
} as const;
