import ChevronLeftRounded from "@mui/icons-material/ChevronLeftRounded";
import ChevronRightRounded from "@mui/icons-material/ChevronRightRounded";
import Box from "@mui/material/Box";
import ButtonBase from "@mui/material/ButtonBase";
import IconButton from "@mui/material/IconButton";
import Tab from "@mui/material/Tab";
import Tabs from "@mui/material/Tabs";
import Typography from "@mui/material/Typography";
import { Link } from "react-router";
import type { CalendarDay, ProductRecord, VariantRecord } from "~/api/generated";
import { weekdayOptions } from "~/components/forms/ChoiceField";
import { TermList } from "~/components/products/TicketTerms";
import { SectionCard } from "~/components/SectionCard";
import { addDays, formatDate, formatTimeRange } from "~/lib/dates";
import { formatMoney } from "~/lib/money";
import { useSearchLink } from "~/lib/use-search-link";
import { radii } from "~/theme/tokens";
import { describeStock, getPriceFen } from "./day-summary";

interface MonthGridProps {
  product: ProductRecord;
  poolId?: number;
  days: CalendarDay[];
  today: string;
  selectedDay?: CalendarDay;
}

export function MonthGrid({ product, poolId, days, today, selectedDay }: MonthGridProps) {
  const { getSearchLink } = useSearchLink();
  const firstDate = days[0]?.date ?? today;
  const variants = product.variants.filter(({ pool_id }) => pool_id === poolId);
  const pools = new Map(product.variants.map(({ pool_id, pool_name }) => [pool_id, pool_name]));
  const getMonthLink = (offset: number) =>
    getSearchLink({ month: addDays(firstDate, offset), date: "" });
  const monthButtons = (
    <Box sx={{ display: "flex" }}>
      <IconButton aria-label="上个月" href={getMonthLink(-1)}>
        <ChevronLeftRounded />
      </IconButton>
      <IconButton aria-label="下个月" href={getMonthLink(days.length)}>
        <ChevronRightRounded />
      </IconButton>
    </Box>
  );
  return (
    <Box sx={{ maxWidth: 960 }}>
      <SectionCard
        title={`${firstDate.slice(0, 4)}年${Number(firstDate.slice(5, 7))}月`}
        hint="点选一天查看明细并单独修改"
        action={monthButtons}
      >
        {pools.size > 1 && (
          <Tabs value={poolId} variant="scrollable" scrollButtons={false} aria-label="库存">
            {Array.from(pools, ([id, name]) => (
              <Tab key={id} value={id} label={name} href={getSearchLink({ pool_id: String(id) })} />
            ))}
          </Tabs>
        )}
        <Box sx={gridStyle}>
          {weekdayOptions.map(({ label }) => (
            <Typography key={label} variant="caption" color="textSecondary">
              {label}
            </Typography>
          ))}
          {days.map((day, index) => {
            const { isOnSale, text } = describeStock(day, poolId);
            return (
              <ButtonBase
                key={day.date}
                component={Link}
                to={getSearchLink({ date: day === selectedDay ? "" : day.date })}
                preventScrollReset
                aria-current={day === selectedDay ? "date" : undefined}
                sx={[dayStyle, isOnSale && day.date >= today && onSaleStyle]}
                style={{ gridColumn: new Date(day.date).getUTCDay() || 7 }}
              >
                <b>{day.date === today ? "今天" : index + 1}</b>
                {isOnSale && variants[0] && (
                  <span>{formatMoney(getPriceFen(day, variants[0]))}</span>
                )}
                <span>{text}</span>
              </ButtonBase>
            );
          })}
        </Box>
        {selectedDay && <DayDetails day={selectedDay} variants={variants} />}
      </SectionCard>
    </Box>
  );
}

function DayDetails({ day, variants }: { day: CalendarDay; variants: VariantRecord[] }) {
  const stockLines = day.stock
    .filter(({ pool_id }) => pool_id === variants[0]?.pool_id)
    .map(({ start_time, end_time, capacity, reserved_count, is_on_sale }) => {
      const slot = start_time && end_time ? formatTimeRange(start_time, end_time) : "全天";
      return `${slot}：库存 ${capacity}，已售 ${reserved_count}${is_on_sale ? "" : "，已停售"}`;
    });
  const prices = variants.map(
    (variant) => `${variant.name} ${formatMoney(getPriceFen(day, variant))}`,
  );
  return (
    <TermList
      title={formatDate(day.date)}
      lines={[...stockLines, stockLines.length === 0 && "还没有设置库存", prices.join("，")]}
    />
  );
}

const gridStyle = {
  display: "grid",
  gridTemplateColumns: "repeat(7, minmax(0, 1fr))",
  gap: { xs: 0.25, md: 0.75 },
  mx: { xs: -1, md: 0 },
  textAlign: "center",
} as const;

const dayStyle = {
  flexDirection: "column",
  justifyContent: "start",
  minHeight: 66,
  py: 0.5,
  border: "1.5px solid transparent",
  borderRadius: radii.field,
  typography: "caption",
  color: "text.secondary",
  bgcolor: "background.default",
  "& b": { color: "text.primary" },
  "&[aria-current]": { borderColor: "primary.main" },
} as const;

const onSaleStyle = { color: "primary.main", bgcolor: "primary.light" } as const;
