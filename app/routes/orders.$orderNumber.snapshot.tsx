import Alert from "@mui/material/Alert";
import { href } from "react-router";
import { Fact, FactList } from "~/components/FactList";
import { Page } from "~/components/layout/Page";
import { LineHeading } from "~/components/orders/ProductHeading";
import { PhotoGrid } from "~/components/PhotoGrid";
import { OfferTerms } from "~/components/products/OfferTerms";
import { Prose } from "~/components/Prose";
import { SectionCard } from "~/components/SectionCard";
import { renderListingTerms } from "~/components/storefront/listing-terms";
import { Itinerary } from "~/components/tours/Itinerary";
import { formatDateTime } from "~/lib/dates";
import { formatMoney } from "~/lib/money";
import { describeLine, groupOrderLines, type LineGroup } from "~/lib/order-lines";
import { loadOrder } from "~/lib/orders.server";
import { listProductFacts } from "~/lib/venue-labels";
import type { Route } from "./+types/orders.$orderNumber.snapshot";

export default function SnapshotPage({ loaderData: order }: Route.ComponentProps) {
  const bundle = order.lines[0]?.snapshot.bundle;
  return (
    <Page
      title="交易快照"
      width="medium"
      backTo={href("/orders/:orderNumber", { orderNumber: order.number })}
    >
      <Alert severity="info">
        这是 {formatDateTime(order.created_at)}{" "}
        下单时的商品信息和规则。商家之后的修改不影响本订单，发生争议时以此为准。
      </Alert>
      {bundle && (
        <SectionCard title={bundle.name} hint="套餐">
          <Prose>{[bundle.description, bundle.booking_notes].filter(Boolean).join("\n")}</Prose>
        </SectionCard>
      )}
      {groupOrderLines(order).map((lines) => (
        <ProductSnapshot
          key={lines[0].id}
          lines={lines}
          purchasedAt={Date.parse(order.created_at)}
        />
      ))}
    </Page>
  );
}

function ProductSnapshot({ lines, purchasedAt }: { lines: LineGroup; purchasedAt: number }) {
  const [firstLine] = lines;
  const { snapshot, visit_date, start_time } = firstLine;
  const facts = listProductFacts(snapshot.details).join(" · ");
  return (
    <SectionCard>
      <LineHeading line={firstLine} />
      <Prose>{[facts, snapshot.summary, snapshot.description].filter(Boolean).join("\n")}</Prose>
      <PhotoGrid name={snapshot.product_name} photoIds={snapshot.photo_ids} />
      <FactList>
        {snapshot.place && <Fact name="地址">{snapshot.place.address}</Fact>}
        {snapshot.meeting_point && <Fact name="集合地点">{snapshot.meeting_point}</Fact>}
        {lines.map((line) => (
          <Fact key={line.id} name={describeLine(line)}>
            {formatMoney(line.price_fen)}
          </Fact>
        ))}
      </FactList>
      {snapshot.details.kind === "tour" && <Itinerary details={snapshot.details} />}
      {renderListingTerms(snapshot) ?? (
        <OfferTerms
          offer={snapshot}
          startDate={visit_date}
          purchasedAt={purchasedAt}
          hasTimeSlot={start_time !== null}
        />
      )}
    </SectionCard>
  );
}

export function loader({ context, params }: Route.LoaderArgs) {
  return loadOrder(context, params.orderNumber);
}
