import ChevronLeftRounded from "@mui/icons-material/ChevronLeftRounded";
import ChevronRightRounded from "@mui/icons-material/ChevronRightRounded";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Card from "@mui/material/Card";
import IconButton from "@mui/material/IconButton";
import Typography from "@mui/material/Typography";
import { getEventCalendar, type EventOccurrence } from "~/api/generated";
import { vGetEventCalendarQuery } from "~/api/generated/valibot.gen";
import { describeRecurrence, WHOLE_REGION_LABEL } from "~/components/content/labels";
import { Page } from "~/components/layout/Page";
import { CardGrid } from "~/components/lists/CardGrid";
import { CityFilter } from "~/components/location/CityFilter";
import { PageMetadata } from "~/components/PageMetadata";
import { EmptyState } from "~/components/states/EmptyState";
import { Tag } from "~/components/Tag";
import { getApiClient } from "~/lib/api.server";
import { listCityOptions } from "~/lib/cities.server";
import { addDays } from "~/lib/dates";
import { parseSearchQuery } from "~/lib/search-query.server";
import { useSearchLink } from "~/lib/use-search-link";
import { accents, radii } from "~/theme/tokens";
import type { Route } from "./+types/events";

export default function EventCalendarPage({
  loaderData: { calendar, cities },
}: Route.ComponentProps) {
  const { first_date, occurrences } = calendar;
  const { getSearchLink } = useSearchLink();
  const getMonthLink = (dayOffset: number) =>
    getSearchLink({ month: addDays(first_date, dayOffset).slice(0, 7) });
  const nextMonthLink = getMonthLink(31);
  const [year, month] = first_date.split("-").map(Number);
  const toolbar = (
    <Box sx={{ display: "flex", alignItems: "center", justifyContent: "center", gap: 2 }}>
      <IconButton aria-label="上个月" href={getMonthLink(-1)}>
        <ChevronLeftRounded />
      </IconButton>
      <Typography variant="cardTitle" component="p" aria-live="polite">
        {year} 年 {month} 月
      </Typography>
      <IconButton aria-label="下个月" href={nextMonthLink}>
        <ChevronRightRounded />
      </IconButton>
    </Box>
  );
  return (
    <Page title="活动日历" actions={<CityFilter cities={cities} />} toolbar={toolbar}>
      <PageMetadata title="活动日历" description="按月份和城市查看广西的节庆，农历已换算成公历。" />
      <CardGrid columns={{ xs: 1, md: 2 }}>
        {occurrences.map((event) => (
          <EventCard key={`${event.id}-${event.start_date}`} event={event} />
        ))}
      </CardGrid>
      {occurrences.length === 0 && (
        <EmptyState title="这个月没有节庆活动" hint="换个月份或城市看看">
          <Button variant="contained" href={nextMonthLink}>
            看看下个月
          </Button>
        </EmptyState>
      )}
    </Page>
  );
}

export async function loader({ context, url }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const query = parseSearchQuery(url, vGetEventCalendarQuery);
  const [calendar, cities] = await Promise.all([
    getEventCalendar({ client, query }),
    listCityOptions(client),
  ]);
  return { calendar, cities };
}

function EventCard({ event }: { event: EventOccurrence }) {
  const [, month, day] = event.start_date.split("-").map(Number);
  const facts = [
    event.city_name ?? WHOLE_REGION_LABEL,
    describeRecurrence(event),
    `${event.duration_days} 天`,
  ];
  return (
    <Card sx={{ display: "flex", alignItems: "start", gap: 2, p: 2 }}>
      <Box sx={dateStyle}>
        <Typography variant="caption">{month} 月</Typography>
        <Typography variant="sectionTitle" component="p">
          {event.day === null ? "待定" : day}
        </Typography>
      </Box>
      <Box sx={{ display: "grid", justifyItems: "start", gap: 0.5, overflowWrap: "anywhere" }}>
        <Typography variant="cardTitle" component="h2">
          {event.name}
        </Typography>
        <Typography variant="caption" sx={{ color: "text.tertiary" }}>
          {facts.join(" · ")}
        </Typography>
        <Typography color="textSecondary">{event.description}</Typography>
        {event.is_approximate && <Tag tone="warning">大致日期，以主办方公告为准</Tag>}
      </Box>
    </Card>
  );
}

const dateStyle = {
  flex: "none",
  width: "3.75rem",
  py: 1,
  borderRadius: radii.field,
  bgcolor: accents.heritage,
  color: "common.white",
  textAlign: "center",
} as const;
