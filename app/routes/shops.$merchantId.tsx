import VerifiedUserTwoTone from "@mui/icons-material/VerifiedUserTwoTone";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Typography from "@mui/material/Typography";
import { href } from "react-router";
import { getShop } from "~/api/generated";
import { Fact, FactList } from "~/components/FactList";
import { Page } from "~/components/layout/Page";
import { PageMetadata } from "~/components/PageMetadata";
import { PhotoStrip } from "~/components/PhotoStrip";
import { SectionCard } from "~/components/SectionCard";
import { SectionHeader } from "~/components/SectionHeader";
import { Listings } from "~/components/storefront/Listings";
import { getApiClient } from "~/lib/api.server";
import { createCachedLoader } from "~/lib/cached-loader";
import { loadListings } from "~/lib/listings.server";
import { parseRowId } from "~/lib/row-routes.server";
import type { Route } from "./+types/shops.$merchantId";

export async function loader(args: Route.LoaderArgs) {
  const path = { merchant_id: parseRowId(args.params.merchantId) };
  const [shop, { listings }] = await Promise.all([
    getShop({ client: getApiClient(args.context), path }),
    loadListings(args, path),
  ]);
  return { shop, listings };
}

export const clientLoader = createCachedLoader<typeof loader>({ name: "shop", isPublic: true });

export default function ShopPage({ loaderData: { shop, listings } }: Route.ComponentProps) {
  return (
    <Page title="商家主页" documentTitle={shop.name} backTo={href("/goods")}>
      <PageMetadata title={shop.name} description={`${shop.name}的经营资质和在售商品。`} />
      <SectionCard>
        <Typography variant="pageTitle">{shop.name}</Typography>
        <Box
          sx={{
            display: "grid",
            gridTemplateColumns: { md: "1fr 1fr" },
            alignItems: "start",
            gap: { xs: 1.5, md: 6 },
          }}
        >
          <FactList>
            <Fact name="经营地址">{shop.address ?? "未公示"}</Fact>
            <Fact name="信用代码">{shop.license_number ?? "未公示"}</Fact>
          </FactList>
          {shop.license_photo_ids.length === 0 && (
            <Typography color="textSecondary">商家还没有上传证照图片</Typography>
          )}
          <PhotoStrip label="经营证照" photos={shop.license_photo_ids} />
        </Box>
        {shop.business_type && (
          <Button
            variant="tonal"
            startIcon={<VerifiedUserTwoTone />}
            href={href("/integrity/:merchantId", { merchantId: String(shop.id) })}
            sx={{ alignSelf: { md: "start" } }}
          >
            查看诚信档案
          </Button>
        )}
      </SectionCard>
      <SectionHeader title="在售商品" />
      <Listings
        page={listings}
        noun="商品"
        path={href("/goods")}
        columns={{ xs: 2, sm: 3, lg: 4 }}
      />
    </Page>
  );
}
