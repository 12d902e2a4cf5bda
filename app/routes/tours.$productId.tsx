import { href } from "react-router";
import { listAvailability } from "~/api/generated";
import { DatePicker } from "~/components/booking/DatePicker";
import { Fact, FactList } from "~/components/FactList";
import { Price } from "~/components/Price";
import { SectionCard } from "~/components/SectionCard";
import { BuyBar } from "~/components/storefront/BuyBar";
import { ProductDescription, ProductPage } from "~/components/storefront/ProductPage";
import { Itinerary } from "~/components/tours/Itinerary";
import { TourTerms } from "~/components/tours/TourTerms";
import { getApiClient } from "~/lib/api.server";
import { createCachedLoader } from "~/lib/cached-loader";
import { findSelectedDay } from "~/lib/choice-params";
import { formatDate } from "~/lib/dates";
import { loadProduct } from "~/lib/listings.server";
import { themeLabels } from "~/lib/place-labels";
import { describeConcession } from "~/lib/product-terms";
import { describeTourLength, tourCategoryLabels, tourTagLabels } from "~/lib/tour-labels";
import { useChoiceParams } from "~/lib/use-choice-params";
import type { Route } from "./+types/tours.$productId";

export async function loader({ context, params }: Route.LoaderArgs) {
  const product = await loadProduct(context, params.productId, "tour");
  const path = { product_id: product.id };
  return { product, dates: await listAvailability({ client: getApiClient(context), path }) };
}

export const clientLoader = createCachedLoader<typeof loader>({
  name: "tour-detail",
  isPublic: true,
  ignoresSearch: true,
});

export default function TourPage({ loaderData: { product, dates } }: Route.ComponentProps) {
  const { details } = product;
  const { searchParams, setChoices } = useChoiceParams();
  const day = findSelectedDay(dates, searchParams);
  const departure = day?.state === "available" ? day : undefined;
  return (
    <ProductPage
      title="线路详情"
      backTo={href("/tours")}
      product={product}
      tags={[
        describeTourLength(details),
        tourCategoryLabels[details.category],
        ...details.themes.map((theme) => themeLabels[theme]),
        ...details.tags.map((tag) => tourTagLabels[tag]),
      ]}
      aside={
        <BuyBar
          product={product}
          priceFen={departure?.from_price_fen ?? null}
          caption={departure ? `${formatDate(departure.date)}出发` : "请选择可订的团期"}
          label="立即预订"
          choices={departure && { date: departure.date }}
        />
      }
    >
      <DatePicker
        title="出发日期"
        dates={dates}
        selectedDate={day?.date}
        onSelect={(date) => setChoices({ date })}
      >
        <FactList>
          {product.variants.map(({ id, name, price_fen, concession }) => (
            <Fact key={id} name={`${name}基础价（${describeConcession(concession)}）`}>
              <Price amountFen={price_fen} size="small" freeLabel="免费" />
            </Fact>
          ))}
        </FactList>
      </DatePicker>
      <ProductDescription title="线路亮点" product={product} />
      <SectionCard title="行程安排">
        <Itinerary details={details} />
      </SectionCard>
      <SectionCard title="费用与须知">
        <TourTerms details={details} terms={product} />
      </SectionCard>
    </ProductPage>
  );
}
