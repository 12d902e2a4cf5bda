import Button from "@mui/material/Button";
import { href } from "react-router";
import { getDish } from "~/api/generated";
import { CoverHeading } from "~/components/CoverHeading";
import { Fact, FactList } from "~/components/FactList";
import { Page } from "~/components/layout/Page";
import { CardGrid } from "~/components/lists/CardGrid";
import { PageMetadata } from "~/components/PageMetadata";
import { PhotoGrid } from "~/components/PhotoGrid";
import { Prose } from "~/components/Prose";
import { SectionHeader } from "~/components/SectionHeader";
import { ShareButton } from "~/components/ShareButton";
import { EmptyState } from "~/components/states/EmptyState";
import { RestaurantCard } from "~/components/venues/RestaurantCard";
import { getApiClient } from "~/lib/api.server";
import { getPhotoUrl, isCoverMirrored } from "~/lib/illustrations";
import { formatMoney } from "~/lib/money";
import { dishCategoryLabels, spiceLabels } from "~/lib/venue-labels";
import type { Route } from "./+types/dishes.$dishSlug";

export default function DishPage({ loaderData: { dish, restaurants } }: Route.ComponentProps) {
  return (
    <Page
      title="特色菜"
      documentTitle={dish.name}
      backTo={href("/dishes")}
      width="medium"
      actions={<ShareButton title={dish.name} description={dish.description} />}
    >
      <PageMetadata
        title={dish.name}
        description={dish.description}
        image={getPhotoUrl(dish.photo_ids[0])}
      />
      <CoverHeading item={dish} badge={`${dish.city_name}${dishCategoryLabels[dish.category]}`}>
        <Prose>{dish.description}</Prose>
        <FactList>
          <Fact name="主要食材">{dish.ingredients}</Fact>
          <Fact name="辣度">{spiceLabels[dish.spice_level]}</Fact>
          <Fact name="参考价">{formatMoney(dish.typical_price_fen)} / 份</Fact>
        </FactList>
        <PhotoGrid name={dish.name} photoIds={dish.photo_ids} />
      </CoverHeading>
      <SectionHeader title="去哪里吃" />
      <CardGrid columns={{ xs: 1, sm: 2, md: 3 }}>
        {restaurants.map((place, index) => (
          <RestaurantCard
            key={place.id}
            place={place}
            isMirrored={isCoverMirrored(restaurants, index)}
          />
        ))}
      </CardGrid>
      {restaurants.length === 0 && (
        <EmptyState title="还没有餐厅把它列入菜单" hint={`到${dish.city_name}的餐厅和美食街找找看`}>
          <Button variant="contained" href={`${href("/restaurants")}?city=${dish.city_code}`}>
            查看{dish.city_name}美食
          </Button>
        </EmptyState>
      )}
    </Page>
  );
}

export function loader({ context, params }: Route.LoaderArgs) {
  return getDish({ client: getApiClient(context), path: { dish_slug: params.dishSlug } });
}
