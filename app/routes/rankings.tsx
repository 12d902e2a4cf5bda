import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Card from "@mui/material/Card";
import CardActionArea from "@mui/material/CardActionArea";
import Typography from "@mui/material/Typography";
import { href } from "react-router";
import { listRankedPlaces, type RankedPlace } from "~/api/generated";
import { vRankingMetric } from "~/api/generated/valibot.gen";
import { Cover } from "~/components/Cover";
import { Page } from "~/components/layout/Page";
import { CardGrid } from "~/components/lists/CardGrid";
import { FilterBar } from "~/components/lists/FilterBar";
import { CityMenu } from "~/components/location/AreaBar";
import { PageMetadata } from "~/components/PageMetadata";
import { PlacePrice } from "~/components/places/PlacePrice";
import { SectionHeader } from "~/components/SectionHeader";
import { EmptyState } from "~/components/states/EmptyState";
import { Tag } from "~/components/Tag";
import { createCachedLoader } from "~/lib/cached-loader";
import { isCoverMirrored } from "~/lib/illustrations";
import { listOptions } from "~/lib/options";
import { loadPageArea } from "~/lib/page-area.server";
import { getOptionParameter } from "~/lib/search-params";
import { formatCount } from "~/lib/text";
import { radii } from "~/theme/tokens";
import type { Route } from "./+types/rankings";

const MEDAL_COUNT = 3;
const metricOptions = listOptions({ bookings: "热订榜", views: "浏览榜" }, "人气榜");

export async function loader(args: Route.LoaderArgs) {
  const { client, area } = await loadPageArea(args);
  const metric = getOptionParameter(args.url, "metric", vRankingMetric.options);
  const entries = await listRankedPlaces({ client, query: { metric, city_code: area.cityCode } });
  return { area, metric, entries };
}

export const clientLoader = createCachedLoader<typeof loader>({ name: "rankings" });

export default function RankingsPage({ loaderData }: Route.ComponentProps) {
  const { area, metric, entries } = loaderData;
  const boardName = metricOptions.find(({ value }) => value === metric)?.label ?? "人气榜";
  const places = entries.map(({ place }) => place);
  return (
    <Page
      title="人气榜单"
      actions={<CityMenu area={area} />}
      toolbar={<FilterBar chips={{ name: "metric", label: "榜单", options: metricOptions }} />}
    >
      <PageMetadata title="人气榜单" description="按近 30 天的预订和浏览排出的广西景区榜单。" />
      <SectionHeader title={`${area.name}景区${boardName}`} />
      <Typography variant="caption" sx={{ mt: -1, color: "text.tertiary" }}>
        按近 30 天已付款的预订和浏览计算，人气榜中 1 人次预订计 10 次浏览
      </Typography>
      {entries.length === 0 && (
        <EmptyState title="还没有景区上榜" hint="近 30 天的记录还不够，先去逛逛吧">
          <Button variant="contained" href={href("/scenic")}>
            查看全部景区
          </Button>
        </EmptyState>
      )}
      <CardGrid columns={{ xs: 1, md: 2 }}>
        {entries.map((entry, index) => (
          <RankedCard
            key={entry.place.id}
            entry={entry}
            rank={index + 1}
            isMirrored={isCoverMirrored(places, index)}
          />
        ))}
      </CardGrid>
    </Page>
  );
}

interface RankedCardProps {
  entry: RankedPlace;
  rank: number;
  isMirrored: boolean;
}

function RankedCard({ entry, rank, isMirrored }: RankedCardProps) {
  const { place, booking_count, view_count } = entry;
  return (
    <Card>
      <CardActionArea
        href={href("/scenic/:placeSlug", { placeSlug: place.slug })}
        sx={{ display: "flex", alignItems: "stretch", gap: 1.5, p: 1.25 }}
      >
        <Cover cover={place.cover} isMirrored={isMirrored} sx={coverStyle}>
          <Box sx={[rankStyle, { bgcolor: rank <= MEDAL_COUNT ? "price.main" : "primary.dark" }]}>
            第 {rank} 名
          </Box>
        </Cover>
        <Box sx={{ flex: 1, display: "grid", gap: 0.25, minWidth: 0 }}>
          <Typography variant="cardTitle" component="h3">
            {place.name}
          </Typography>
          <Typography variant="caption" color="textSecondary" noWrap>
            {place.city.short_name} · {place.summary}
          </Typography>
          <Box sx={{ display: "flex", flexWrap: "wrap", alignItems: "start", gap: 0.5 }}>
            {booking_count > 0 && <Tag tone="warning">{formatCount(booking_count)} 人次预订</Tag>}
            {view_count > 0 && <Tag tone="neutral">{formatCount(view_count)} 次浏览</Tag>}
          </Box>
          <Box sx={{ placeSelf: "end", pr: 0.5 }}>
            <PlacePrice place={place} />
          </Box>
        </Box>
      </CardActionArea>
    </Card>
  );
}

const coverStyle = { alignSelf: "start", width: 104, aspectRatio: "1", borderRadius: radii.field };

const rankStyle = {
  position: "absolute",
  p: "3px 8px",
  borderBottomRightRadius: radii.field,
  typography: "label",
  fontWeight: 700,
  color: "common.white",
} as const;
