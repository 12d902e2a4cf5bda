import Typography from "@mui/material/Typography";
import { href } from "react-router";
import { getRestaurant, getReviewSummary, type ProductOffer } from "~/api/generated";
import { CouponStrip } from "~/components/coupons/CouponStrip";
import { Fact, FactList } from "~/components/FactList";
import { Page } from "~/components/layout/Page";
import { PageMetadata } from "~/components/PageMetadata";
import { PlaceActions } from "~/components/places/PlaceActions";
import { ReviewSection } from "~/components/reviews/ReviewSection";
import { SectionCard } from "~/components/SectionCard";
import { OfferBar, OfferRow, VariantRow } from "~/components/venues/OfferRow";
import { VenueIntroduction, VenueOverview } from "~/components/venues/VenueOverview";
import { getApiClient } from "~/lib/api.server";
import { getPhotoUrl } from "~/lib/illustrations";
import { formatMoney } from "~/lib/money";
import { describeOpeningHours } from "~/lib/place-labels";
import { getPlacePath } from "~/lib/place-paths";
import { describeSoldCount, getRefundLabel } from "~/lib/product-terms";
import type { Route } from "./+types/restaurants.$placeSlug";

export default function RestaurantPage({ loaderData }: Route.ComponentProps) {
  const { place, closures, meals, is_open_now, reviews } = loaderData;
  const { menu, average_price_fen } = place.details;
  const hours = describeOpeningHours(place.opening_hours);
  const aside = (
    <OfferBar
      pricesFen={meals.flatMap((meal) => meal.from_price_fen ?? [])}
      emptyText="暂无套餐，可到店点餐"
      details={
        <FactList>
          <Fact name="营业时间">{hours}</Fact>
        </FactList>
      }
      href={`${getPlacePath(place)}#meals`}
      buttonLabel="选择套餐"
    />
  );
  return (
    <Page
      title="餐厅详情"
      documentTitle={place.name}
      backTo={href("/restaurants")}
      actions={<PlaceActions place={place} />}
      aside={aside}
    >
      <PageMetadata
        title={place.name}
        description={`${place.name}的菜单、套餐和营业时间。${place.summary}`}
        image={getPhotoUrl(place.photo_ids[0])}
        structuredData={{ "@type": "Restaurant", address: place.address }}
      />
      <VenueOverview
        place={place}
        closures={closures}
        tags={[
          `${is_open_now ? "营业中" : "休息中"} ${hours}`,
          ...(average_price_fen ? [`人均 ${formatMoney(average_price_fen)}`] : []),
        ]}
      />
      <CouponStrip productIds={meals.map(({ id }) => id)} />
      {meals.length > 0 && (
        <SectionCard id="meals" title="套餐券" hint="到店出示即可用餐">
          {meals.map((meal) => (
            <MealRow key={meal.id} meal={meal} />
          ))}
        </SectionCard>
      )}
      {menu.length > 0 && (
        <SectionCard title="菜单" hint="以店内价格为准">
          <FactList>
            {menu.map(({ name, price_fen }, index) => (
              <Fact key={index} name={name}>
                {formatMoney(price_fen)}
              </Fact>
            ))}
          </FactList>
        </SectionCard>
      )}
      <VenueIntroduction place={place} rules={[`营业时间 ${hours}`]} />
      <ReviewSection summary={reviews} />
    </Page>
  );
}

function MealRow({ meal }: { meal: ProductOffer }) {
  const { refund_terms } = meal;
  const checkoutPath = href("/checkout/:productId", { productId: String(meal.id) });
  return (
    <OfferRow product={meal} linkLabel="套餐内容">
      {meal.from_price_fen === null ? (
        <Typography variant="body2" color="textSecondary">
          已售罄
        </Typography>
      ) : (
        meal.variants.map(({ id, name, price_fen }) => (
          <VariantRow
            key={id}
            name={name}
            hint={`${getRefundLabel(refund_terms)}${refund_terms.refunds_unused_automatically ? " · 过期自动退" : ""}`}
            priceFen={price_fen}
            note={describeSoldCount(meal.sold_count)}
            checkoutPath={`${checkoutPath}?variant=${id}`}
            buttonLabel="购买"
          />
        ))
      )}
    </OfferRow>
  );
}

export async function loader({ context, params }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const restaurant = await getRestaurant({ client, path: { place_slug: params.placeSlug } });
  const reviews = await getReviewSummary({
    client,
    path: { target_type: "place", target_id: restaurant.place.id },
  });
  return { ...restaurant, reviews };
}
