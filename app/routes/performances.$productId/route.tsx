import NearMeRounded from "@mui/icons-material/NearMeRounded";
import Button from "@mui/material/Button";
import Typography from "@mui/material/Typography";
import { href } from "react-router";
import { PerformanceTerms } from "~/components/performances/PerformanceTerms";
import { findSeats, getShowKey, loadShows } from "~/components/performances/shows";
import { SectionCard } from "~/components/SectionCard";
import { BuyBar } from "~/components/storefront/BuyBar";
import { ProductDescription, ProductPage } from "~/components/storefront/ProductPage";
import { getApiClient } from "~/lib/api.server";
import { parseIdList } from "~/lib/choice-params";
import { loadProduct } from "~/lib/listings.server";
import { getPlaceNavigationPath } from "~/lib/map-links";
import { performanceCategoryLabels } from "~/lib/performance-labels";
import { getRefundLabel } from "~/lib/product-terms";
import { useChoiceParams } from "~/lib/use-choice-params";
import { usePublicLiveUpdates } from "~/lib/use-live-updates";
import type { Route } from "./+types/route";
import { SeatPicker } from "./SeatPicker";
import { ShowPicker } from "./ShowPicker";

/** Not cached: a stored seat map would offer seats that are taken. */
export async function loader({ context, params, url }: Route.LoaderArgs) {
  const product = await loadProduct(context, params.productId, "performance");
  return { product, ...(await loadShows(getApiClient(context), product.id, url.searchParams)) };
}

export default function PerformancePage({ loaderData }: Route.ComponentProps) {
  const { product, shows, show, seatMap } = loaderData;
  const { details, place } = product;
  usePublicLiveUpdates("seats", product.id);
  const { searchParams, setChoices } = useChoiceParams();
  const showKey = show && getShowKey(show);
  const selectedSeats = findSeats(seatMap, parseIdList(searchParams, "seats"));
  const seats = selectedSeats.filter((seat) => seat.is_available);
  const seatPrices = (seatMap?.zones ?? [])
    .filter(({ id }) => seats.some((seat) => seat.zone_id === id))
    .map((zone) => zone.price_fen);

  return (
    <ProductPage
      title="演出详情"
      backTo={href("/performances")}
      product={product}
      tags={[
        performanceCategoryLabels[details.category],
        `约 ${details.duration_minutes} 分钟`,
        getRefundLabel(product.refund_terms),
      ]}
      aside={
        <BuyBar
          product={product}
          priceFen={seatPrices.length > 0 ? Math.min(...seatPrices) : product.from_price_fen}
          isLowest={seatPrices.length !== 1}
          caption={
            seats.length > 0
              ? `每张 · ${seats.map(({ row, number }) => `${row}排${number}座`).join("、")}`
              : "请先选座"
          }
          label="确认选座"
          picker={
            showKey
              ? { label: "去选座", href: `?${new URLSearchParams({ show: showKey })}#seats` }
              : undefined
          }
          choices={
            showKey && seats.length > 0
              ? { show: showKey, seats: seats.map(({ id }) => id).join() }
              : undefined
          }
        />
      }
    >
      <ShowPicker
        shows={shows}
        selectedKey={showKey}
        onSelect={(key) => setChoices({ show: key, seats: "" })}
      />
      {showKey && seatMap && (
        <SeatPicker
          key={showKey}
          seatMap={seatMap}
          selectedSeats={selectedSeats}
          maxCount={product.max_quantity_per_order}
          onChange={(next) => setChoices({ show: showKey, seats: next.map(({ id }) => id).join() })}
        />
      )}
      <ProductDescription title="演出介绍" product={product} />
      {place && (
        <SectionCard
          title={place.name}
          action={
            <Button
              size="small"
              startIcon={<NearMeRounded />}
              href={getPlaceNavigationPath(place.slug)}
            >
              导航
            </Button>
          }
        >
          <Typography color="textSecondary">{place.address}</Typography>
        </SectionCard>
      )}
      <SectionCard title="购票须知">
        <PerformanceTerms details={details} terms={product} />
      </SectionCard>
    </ProductPage>
  );
}
