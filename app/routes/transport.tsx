import DirectionsBoatRounded from "@mui/icons-material/DirectionsBoatRounded";
import FlagRounded from "@mui/icons-material/FlagRounded";
import FlightRounded from "@mui/icons-material/FlightRounded";
import SailingRounded from "@mui/icons-material/SailingRounded";
import TrainRounded from "@mui/icons-material/TrainRounded";
import Button from "@mui/material/Button";
import Typography from "@mui/material/Typography";
import { listTransportHubs, type HubCategory } from "~/api/generated";
import { vHubCategory } from "~/api/generated/valibot.gen";
import { PointCard } from "~/components/facilities/PointCard";
import { Page } from "~/components/layout/Page";
import { CardGrid } from "~/components/lists/CardGrid";
import { FilterBar } from "~/components/lists/FilterBar";
import { createFilter } from "~/components/lists/filters";
import { AreaBar } from "~/components/location/AreaBar";
import { PageMetadata } from "~/components/PageMetadata";
import { EmptyState } from "~/components/states/EmptyState";
import { Tag } from "~/components/Tag";
import { createCachedLoader } from "~/lib/cached-loader";
import { REGION } from "~/lib/location";
import { loadPageArea } from "~/lib/page-area.server";
import { getOptionParameter } from "~/lib/search-params";
import { useSearchLink } from "~/lib/use-search-link";
import type { Route } from "./+types/transport";

const hubLabels: Record<HubCategory, string> = {
  airport: "机场",
  railway_station: "火车站",
  ferry_pier: "客运码头",
  cruise_pier: "游船码头",
  land_border_port: "边境口岸",
};

const hubIcons = {
  airport: FlightRounded,
  railway_station: TrainRounded,
  ferry_pier: DirectionsBoatRounded,
  cruise_pier: SailingRounded,
  land_border_port: FlagRounded,
};

const categoryFilter = createFilter("category", "类别", hubLabels, "全部");

export async function loader(args: Route.LoaderArgs) {
  const { client, area, nearbyQuery } = await loadPageArea(args);
  const category = getOptionParameter(args.url, "category", vHubCategory.options);
  const hubs = await listTransportHubs({ client, query: nearbyQuery });
  return { area, hubs: hubs.filter((hub) => !category || hub.category === category) };
}

export const clientLoader = createCachedLoader<typeof loader>({ name: "transport" });

export default function TransportPage({ loaderData: { area, hubs } }: Route.ComponentProps) {
  const { getSearchLink } = useSearchLink();
  return (
    <Page
      title="交通口岸"
      toolbar={
        <>
          <AreaBar area={area} />
          <FilterBar chips={categoryFilter} />
        </>
      }
    >
      <PageMetadata title="交通口岸" description="广西的机场、火车站、码头和边境口岸。" />
      {hubs.length === 0 && (
        <EmptyState title={`${area.name}没有收录这类站点`} hint="看看邻近城市最近的一个">
          <Button variant="contained" href={getSearchLink({ city: REGION.cityCode })}>
            查看全广西
          </Button>
        </EmptyState>
      )}
      <CardGrid columns={{ xs: 1, sm: 2, lg: 3 }}>
        {hubs.map((hub) => (
          <PointCard key={hub.slug} point={hub} Icon={hubIcons[hub.category]}>
            <Tag>{hubLabels[hub.category]}</Tag>
            {hub.iata_code && <Tag tone="neutral">{hub.iata_code}</Tag>}
          </PointCard>
        ))}
      </CardGrid>
      <Typography variant="caption" align="center" sx={{ color: "text.tertiary" }}>
        班次和通关时间以承运方与口岸公告为准。部分位置 © OpenStreetMap contributors
      </Typography>
    </Page>
  );
}
