import Box from "@mui/material/Box";
import Typography from "@mui/material/Typography";
import type { DailySales } from "~/api/generated";
import { SectionCard } from "~/components/SectionCard";
import { formatDate, formatWeekday } from "~/lib/dates";
import { formatMoney } from "~/lib/money";
import { radii } from "~/theme/tokens";

const compactFormat = new Intl.NumberFormat("zh-CN", { notation: "compact" });

export function SalesTrend({ days }: { days: DailySales[] }) {
  const maxFen = Math.max(1, ...days.map((day) => day.net_fen));
  return (
    <SectionCard title="近 7 天实收" hint="收款减退款，单位：元">
      <Box sx={{ flex: 1, display: "flex", gap: { xs: 0.5, md: 2 }, minHeight: 164 }}>
        {days.map(({ date, net_fen }, index) => {
          const isToday = index === days.length - 1;
          const heightRatio = Math.max(0, net_fen) / maxFen;
          return (
            <Box
              key={date}
              role="img"
              aria-label={`${formatDate(date)} ${formatMoney(net_fen)}`}
              sx={columnStyle}
            >
              <Typography variant="caption">{compactFormat.format(net_fen / 100)}</Typography>
              <Box
                style={{ flexGrow: heightRatio }}
                sx={[barStyle, { opacity: isToday ? 1 : 0.45 }]}
              />
              <Typography variant="caption" color="textSecondary">
                {isToday ? "今天" : formatWeekday(date)}
              </Typography>
            </Box>
          );
        })}
      </Box>
    </SectionCard>
  );
}

const columnStyle = {
  flex: 1,
  display: "flex",
  flexDirection: "column",
  alignItems: "center",
  justifyContent: "end",
  gap: 0.5,
  minWidth: 0,
} as const;

const barStyle = {
  minHeight: 2,
  width: "min(70%, 44px)",
  borderRadius: `${radii.tag} ${radii.tag} 0 0`,
  bgcolor: "primary.main",
} as const;
