import Avatar from "@mui/material/Avatar";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Typography from "@mui/material/Typography";
import { href } from "react-router";
import { listTourGuides, type TourGuideResponse } from "~/api/generated";
import { vListTourGuidesQuery } from "~/api/generated/valibot.gen";
import { Fact, FactList } from "~/components/FactList";
import { Page } from "~/components/layout/Page";
import { PagedList } from "~/components/lists/PagedList";
import { SearchField } from "~/components/lists/SearchField";
import { CityFilter } from "~/components/location/CityFilter";
import { PageMetadata } from "~/components/PageMetadata";
import { SectionCard } from "~/components/SectionCard";
import { SectionHeader } from "~/components/SectionHeader";
import { EmptyState } from "~/components/states/EmptyState";
import { Tag } from "~/components/Tag";
import { getApiClient } from "~/lib/api.server";
import { createCachedLoader } from "~/lib/cached-loader";
import { listCityOptions } from "~/lib/cities.server";
import { tourGuideLevelLabels } from "~/lib/integrity-labels";
import { parseSearchQuery } from "~/lib/search-query.server";
import { useSearchLink } from "~/lib/use-search-link";
import type { Route } from "./+types/tour-guides";

export async function loader({ context, url }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const query = parseSearchQuery(url, vListTourGuidesQuery);
  const [page, cities] = await Promise.all([
    listTourGuides({ client, query }),
    listCityOptions(client),
  ]);
  return { page, cities, isLookup: Boolean(query.keyword) };
}

export const clientLoader = createCachedLoader<typeof loader>({
  name: "tour-guides",
  isPublic: true,
});

export default function TourGuidesPage({
  loaderData: { page, cities, isLookup },
}: Route.ComponentProps) {
  const { searchParams } = useSearchLink();
  const toolbar = (
    <Box sx={{ pb: 1.5 }}>
      <SearchField
        name="keyword"
        placeholder="完整姓名或导游证号"
        searchParams={searchParams}
        scope={<CityFilter name="city_code" cities={cities} />}
      />
    </Box>
  );
  return (
    <Page title="导游查询" backTo={href("/integrity")} toolbar={toolbar}>
      <PageMetadata title="导游查询" description="核验导游证，认识广西的金牌导游。" />
      <SectionHeader title={isLookup ? "查询结果" : "金牌导游"} />
      <PagedList
        page={page}
        columns={{ xs: 1, sm: 2, md: 3 }}
        renderItem={(guide) => <GuideCard key={guide.id} guide={guide} />}
        empty={
          <EmptyState
            title={isLookup ? "没有查到这位导游" : "这里还没有金牌导游"}
            hint="查询需要完整的姓名或导游证号，也可拨打 12345 核实"
          >
            <Button variant="contained" href={href(isLookup ? "/tour-guides" : "/services")}>
              {isLookup ? "查看全部金牌导游" : "全部服务"}
            </Button>
          </EmptyState>
        }
      />
    </Page>
  );
}

function GuideCard({ guide }: { guide: TourGuideResponse }) {
  return (
    <SectionCard>
      <Box sx={{ display: "flex", alignItems: "center", gap: 1.5 }}>
        <Avatar
          aria-hidden
          sx={{
            width: 52,
            height: 52,
            typography: "pageTitle",
            color: "highlight",
            bgcolor: "primary.dark",
          }}
        >
          {Array.from(guide.name)[0]}
        </Avatar>
        <div>
          <Typography variant="cardTitle" component="h3">
            {guide.name}
          </Typography>
          <Box sx={{ display: "flex", flexWrap: "wrap", gap: 0.5, mt: 0.5 }}>
            {guide.is_gold && <Tag tone="warning">金牌导游</Tag>}
            <Tag tone="neutral">{tourGuideLevelLabels[guide.level]}</Tag>
            {guide.is_license_valid ? <Tag>证件有效</Tag> : <Tag tone="error">证件已过期</Tag>}
          </Box>
        </div>
      </Box>
      {guide.introduction && <Typography>{guide.introduction}</Typography>}
      <FactList>
        <Fact name="导游证号">{guide.license_number}</Fact>
        <Fact name="有效期至">{guide.license_expires_on}</Fact>
        <Fact name="语种">{guide.languages}</Fact>
        <Fact name="所在城市">{guide.city_name}</Fact>
        <Fact name="所属机构">{guide.organization}</Fact>
      </FactList>
    </SectionCard>
  );
}
