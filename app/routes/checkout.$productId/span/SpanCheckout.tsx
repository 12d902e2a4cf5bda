import Alert from "@mui/material/Alert";
import Box from "@mui/material/Box";
import type { OrderQuoteLine } from "~/api/generated";
import { TravelerPicker } from "~/components/booking/TravelerPicker";
import { Fact, FactList } from "~/components/FactList";
import { OptionTile } from "~/components/OptionTile";
import { ProductHeading } from "~/components/orders/ProductHeading";
import { OfferTerms } from "~/components/products/OfferTerms";
import { SectionCard } from "~/components/SectionCard";
import { DateSpanField } from "~/components/venues/DateSpanField";
import { describeCancellation } from "~/lib/cancellation";
import { addSpanToPath } from "~/lib/date-spans";
import { addDays, formatDate } from "~/lib/dates";
import { parseHotelParty, buildPartyParams } from "~/lib/hotel-party";
import { formatMoney } from "~/lib/money";
import { getPlacePath } from "~/lib/place-paths";
import { useChoiceParams } from "~/lib/use-choice-params";
import { describeArrivalHour, getSpanStart, listProductFacts } from "~/lib/venue-labels";
import { CheckoutForm } from "../CheckoutForm";
import { DuplicateNotice } from "../DuplicateNotice";
import type { Checkout } from "../types";
import { tileGridStyle, VariantPicker } from "../VariantPicker";
import { ARRIVAL_HOURS, parseArrivalHour, type SpanChoices } from "./choices";

const labelsByKind = {
  room: {
    placeKind: "hotel",
    rates: "房价",
    unit: "每间",
    person: "入住人",
    hint: "每间房选一位，选几位订几间",
  },
  rental: {
    placeKind: "rental_outlet",
    rates: "租金",
    unit: "每辆",
    person: "驾驶员",
    hint: "每辆车选一位",
  },
} as const;

export function SpanCheckout({ checkout, choices }: { checkout: Checkout; choices: SpanChoices }) {
  const { product, quote } = checkout;
  const { kind, span, rates, rate } = choices;
  const labels = labelsByKind[kind];
  const party = parseHotelParty(useChoiceParams().searchParams);
  const startsAt = getSpanStart(product.details, span.start_date);
  const placePath = getPlacePath({ kind: labels.placeKind, slug: product.place?.slug ?? "" });

  return (
    <CheckoutForm
      checkout={checkout}
      backTo={addSpanToPath(placePath, span, kind === "room" ? buildPartyParams(party) : {})}
      terms={
        <SectionCard title="购买须知">
          <OfferTerms offer={product} startDate={span.start_date} />
        </SectionCard>
      }
    >
      <SectionCard>
        <ProductHeading
          cover={product.cover}
          title={product.name}
          details={[product.place?.name, listProductFacts(product.details).join(" · ")]}
        />
        <DateSpanField kind={kind} span={span} />
        {kind === "rental" && (
          <FactList>
            <Fact name="取还地点">{product.place?.address}</Fact>
          </FactList>
        )}
        {rate && startsAt ? (
          <Alert severity="info">
            {describeCancellation(product.refund_terms, startsAt).join("，")}
          </Alert>
        ) : (
          <Alert severity="warning">所选日期已订完，换个日期试试</Alert>
        )}
      </SectionCard>
      {rate && (
        <SectionCard title={labels.rates} hint={labels.unit}>
          <VariantPicker
            label={labels.rates}
            variants={rates.map(({ variant_id, name, total_fen }) => ({
              id: variant_id,
              name,
              price_fen: total_fen,
            }))}
          />
          <FactList>
            {rate.daily_prices_fen.map((priceFen, index) => (
              <Fact key={index} name={formatDate(addDays(span.start_date, index))}>
                {formatMoney(priceFen)}
              </Fact>
            ))}
          </FactList>
        </SectionCard>
      )}
      <SectionCard
        title={labels.person}
        hint={
          party.room_count > 1
            ? `订 ${party.room_count} 间请选 ${party.room_count} 位，每间一位`
            : labels.hint
        }
      >
        <TravelerPicker travelers={choices.travelers} />
        <PassNotes lines={quote?.lines ?? []} />
        <DuplicateNotice quote={quote} />
      </SectionCard>
      {kind === "room" && <ArrivalPicker />}
    </CheckoutForm>
  );
}

function PassNotes({ lines }: { lines: OrderQuoteLine[] }) {
  return lines.map(
    ({ pass_result, traveler_name, variant_name, price_fen }, index) =>
      pass_result && (
        <Alert key={index} severity={pass_result === "covered" ? "success" : "warning"} role="note">
          {pass_result === "covered"
            ? `${traveler_name}：${variant_name}，共 ${formatMoney(price_fen)}，入住时核对持卡人照片`
            : `${traveler_name}的年卡在所选日期${pass_result === "expired" ? "已过期" : "不可用"}，按原价计算`}
        </Alert>
      ),
  );
}

function ArrivalPicker() {
  const { searchParams, setChoices } = useChoiceParams();
  return (
    <SectionCard title="预计到店" hint="选填，房间整晚保留">
      <Box role="radiogroup" aria-label="预计到店" sx={tileGridStyle}>
        {ARRIVAL_HOURS.map((hour) => (
          <OptionTile
            key={hour}
            name="arrival"
            checked={hour === parseArrivalHour(searchParams)}
            onChange={() => setChoices({ arrival: String(hour) })}
          >
            {describeArrivalHour(hour)}
          </OptionTile>
        ))}
      </Box>
    </SectionCard>
  );
}
