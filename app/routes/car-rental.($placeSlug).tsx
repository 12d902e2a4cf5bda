import Box from "@mui/material/Box";
import { href } from "react-router";
import * as v from "valibot";
import { listVehicles, type VehicleOffer } from "~/api/generated";
import { vListVehiclesQuery } from "~/api/generated/valibot.gen";
import { Page } from "~/components/layout/Page";
import { FilterBar } from "~/components/lists/FilterBar";
import { createFilter } from "~/components/lists/filters";
import { PagedList } from "~/components/lists/PagedList";
import { CityMenu } from "~/components/location/AreaBar";
import { PageMetadata } from "~/components/PageMetadata";
import { Price } from "~/components/Price";
import { NoResults } from "~/components/states/NoResults";
import { DateSpanField } from "~/components/venues/DateSpanField";
import { ListingCard } from "~/components/venues/ListingCard";
import { addSpanToPath, countSpanDays, parseDateSpan, type DateSpan } from "~/lib/date-spans";
import { REGION } from "~/lib/location";
import { loadPageArea } from "~/lib/page-area.server";
import { GRID_PAGE_SIZE } from "~/lib/page-size";
import { describeDailyHours } from "~/lib/place-labels";
import { parseSearchQuery } from "~/lib/search-query.server";
import { listProductFacts, vehicleClassLabels } from "~/lib/venue-labels";
import type { Route } from "./+types/car-rental.($placeSlug)";

const classFilter = createFilter("vehicle_class", "车型", vehicleClassLabels, "全部车型");

export default function CarRentalPage({ loaderData, params }: Route.ComponentProps) {
  const { vehicles, area, span } = loaderData;
  const toolbar = (
    <>
      <Box sx={{ display: "flex", alignItems: "center", gap: 1.5, pt: { md: 2 }, pb: 0.5 }}>
        {!params.placeSlug && <CityMenu area={area} />}
        <DateSpanField kind="rental" span={span} />
      </Box>
      <FilterBar chips={classFilter} />
    </>
  );
  return (
    <Page title="租车自驾" toolbar={toolbar}>
      <PageMetadata title="广西租车" description="按城市和日期租车，到门店取还。" />
      <PagedList
        page={vehicles}
        renderItem={(vehicle, index) => (
          <VehicleCard
            key={vehicle.product.id}
            vehicle={vehicle}
            span={span}
            isMirrored={index % 2 === 1}
          />
        )}
        empty={
          <NoResults
            noun="车辆"
            resetPath={addSpanToPath("/car-rental", span, { city: REGION.cityCode })}
            area={area}
          />
        }
      />
    </Page>
  );
}

function VehicleCard({
  vehicle,
  span,
  isMirrored,
}: {
  vehicle: VehicleOffer;
  span: DateSpan;
  isMirrored: boolean;
}) {
  const { product, rates, outlet } = vehicle;
  const totalFen = Math.min(...rates.map((rate) => rate.total_fen));
  return (
    <ListingCard
      item={product}
      href={addSpanToPath(href("/checkout/:productId", { productId: String(product.id) }), span)}
      details={[outlet.name, `营业 ${describeDailyHours(outlet.opening_hours)}`]}
      tags={listProductFacts(product.details)}
      note={rates.length > 0 && `${countSpanDays(span)} 天总价`}
      price={
        rates.length > 0 ? (
          <Price amountFen={totalFen} isLowest={rates.length > 1} freeLabel="免费" />
        ) : (
          "所选日期无车"
        )
      }
      isMirrored={isMirrored}
    />
  );
}

export async function loader(args: Route.LoaderArgs) {
  const { client, area, nearbyQuery } = await loadPageArea(args);
  const span = parseDateSpan(args.url.searchParams, 1);
  const filters = parseSearchQuery(args.url, v.pick(vListVehiclesQuery, ["page", "vehicle_class"]));
  const scope = args.params.placeSlug ? { place_slug: args.params.placeSlug } : nearbyQuery;
  const query = { ...filters, ...scope, ...span, page_size: GRID_PAGE_SIZE };
  return { vehicles: await listVehicles({ client, query }), area, span };
}
