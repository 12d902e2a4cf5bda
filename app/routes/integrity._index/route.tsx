import Button from "@mui/material/Button";
import Card from "@mui/material/Card";
import CardActionArea from "@mui/material/CardActionArea";
import Tab from "@mui/material/Tab";
import Tabs from "@mui/material/Tabs";
import Typography from "@mui/material/Typography";
import type { ReactNode } from "react";
import { href } from "react-router";
import { listBusinesses, listCreditAnnouncements } from "~/api/generated";
import { vListBusinessesQuery } from "~/api/generated/valibot.gen";
import { BusinessHeading } from "~/components/integrity/BusinessHeading";
import { CreditRecordRow } from "~/components/integrity/CreditRecordRow";
import { Page } from "~/components/layout/Page";
import { FilterBar } from "~/components/lists/FilterBar";
import { createFilter } from "~/components/lists/filters";
import { PagedList } from "~/components/lists/PagedList";
import { SearchField } from "~/components/lists/SearchField";
import { CityFilter } from "~/components/location/CityFilter";
import { PageMetadata } from "~/components/PageMetadata";
import { NoResults } from "~/components/states/NoResults";
import { getApiClient } from "~/lib/api.server";
import { createCachedLoader } from "~/lib/cached-loader";
import { listCityOptions } from "~/lib/cities.server";
import { businessTypeLabels } from "~/lib/integrity-labels";
import { getMapScriptUrl } from "~/lib/map-script.server";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import { useSearchLink } from "~/lib/use-search-link";
import type { Route } from "./+types/route";
import { BusinessMap } from "./BusinessMap";

const MAP_PAGE_SIZE = 100;
const viewLabels = { "": "商家", red: "红榜", black: "黑榜", map: "地图", news: "动态" };

export async function loader({ context, url }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const view = url.searchParams.get("view");
  const query = parseSearchQuery(url, vListBusinessesQuery);
  if (view === "news")
    return {
      announcements: await listCreditAnnouncements({ client, query: { page: query.page } }),
    };
  if (view === "red" || view === "black") query.credit_list = view;
  if (view === "map") query.page_size = MAP_PAGE_SIZE;
  const [businesses, cities] = await Promise.all([
    listBusinesses({ client, query }),
    listCityOptions(client),
  ]);
  return { businesses, cities, showsMap: view === "map", mapScriptUrl: getMapScriptUrl() };
}

export const clientLoader = createCachedLoader<typeof loader>({
  name: "integrity",
  isPublic: true,
});

export default function IntegrityPage({ loaderData }: Route.ComponentProps) {
  const { announcements, businesses, cities, showsMap, mapScriptUrl } = loaderData;
  const { searchParams, getSearchLink } = useSearchLink();
  const view = searchParams.get("view") ?? "";

  const toolbar = (
    <>
      <Tabs
        value={Object.hasOwn(viewLabels, view) ? view : ""}
        variant="fullWidth"
        aria-label="查询内容"
        sx={{ mb: cities ? 1 : 0 }}
      >
        {listOptions(viewLabels).map(({ value, label }) => (
          <Tab key={value} value={value} label={label} href={getSearchLink({ view: value })} />
        ))}
      </Tabs>
      {cities && (
        <>
          <SearchField
            name="keyword"
            placeholder="商家名称或信用代码"
            searchParams={searchParams}
            scope={<CityFilter name="city_code" cities={cities} />}
          />
          <FilterBar
            chips={createFilter("business_type", "经营类型", businessTypeLabels, "全部")}
          />
        </>
      )}
    </>
  );
  const empty = <NoResults noun="商家" resetPath={href("/integrity")} />;

  return (
    <Page
      title="诚信查询"
      toolbar={toolbar}
      actions={<Button href={href("/tour-guides")}>查导游</Button>}
    >
      <PageMetadata
        title="诚信查询"
        description="查询广西旅行社、酒店、购物店和景区的证照、信用等级与奖惩记录。"
      />
      {!showsMap && (
        <Button
          variant="tonal"
          href={`${href("/articles")}?column=integrity`}
          sx={{ alignSelf: "start" }}
        >
          诚信资讯与消费提示
        </Button>
      )}
      {showsMap && businesses && (
        <BusinessMap
          key={searchParams.toString()}
          businesses={businesses.items}
          scriptUrl={mapScriptUrl}
        />
      )}
      {businesses && (
        <PagedList
          page={businesses}
          empty={empty}
          renderItem={(business) => (
            <BusinessLink key={business.id} merchantId={business.id}>
              <BusinessHeading business={business} />
            </BusinessLink>
          )}
        />
      )}
      {announcements && (
        <PagedList
          page={announcements}
          empty={empty}
          renderItem={(record) => (
            <BusinessLink key={record.id} merchantId={record.merchant_id}>
              <Typography variant="cardTitle" component="h2" sx={{ mb: 1 }}>
                {record.merchant_name}
              </Typography>
              <CreditRecordRow record={record} />
            </BusinessLink>
          )}
        />
      )}
    </Page>
  );
}

function BusinessLink({ merchantId, children }: { merchantId: number; children: ReactNode }) {
  return (
    <Card component="article">
      <CardActionArea
        href={href("/integrity/:merchantId", { merchantId: String(merchantId) })}
        sx={{ display: "block", height: "100%", p: 2 }}
      >
        {children}
      </CardActionArea>
    </Card>
  );
}
