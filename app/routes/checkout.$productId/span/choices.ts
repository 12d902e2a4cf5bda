import { listRates, listTravelers, type ProductDetail } from "~/api/generated";
import type { Client } from "~/api/generated/client";
import { parseTravelerIds } from "~/lib/choice-params";
import { parseDateSpan } from "~/lib/date-spans";
import type { Selections } from "../types";

export const ARRIVAL_HOURS = [18, 21, 24, 26];

export type SpanChoices = Awaited<ReturnType<typeof loadSpanChoices>>;

/** The choices of a room or a rental: dates, a rate, and one traveler for each unit. */
export async function loadSpanChoices(
  client: Client,
  product: ProductDetail,
  kind: "room" | "rental",
  searchParams: URLSearchParams,
) {
  const span = parseDateSpan(searchParams, kind === "rental" ? 1 : 0);
  const [rates, travelers] = await Promise.all([
    listRates({ client, path: { product_id: product.id }, query: span }),
    listTravelers({ client }),
  ]);
  const rate =
    rates.find(({ variant_id }) => String(variant_id) === searchParams.get("variant")) ?? rates[0];
  const travelerIds = parseTravelerIds(searchParams, travelers);

  const selections: Selections = [];
  if (rate && travelerIds.length > 0) {
    const common = {
      ...span,
      product_id: product.id,
      variant_id: rate.variant_id,
      traveler_ids: travelerIds,
    };
    selections.push(
      kind === "room"
        ? { kind, ...common, arrival_hour: parseArrivalHour(searchParams) }
        : { kind, ...common },
    );
  }
  const prompt = rate ? `请选择${kind === "room" ? "入住人" : "驾驶员"}` : "请换个日期";
  return { kind, span, rates, rate, travelers, selections, prompt };
}

export function parseArrivalHour(searchParams: URLSearchParams) {
  return ARRIVAL_HOURS.find((hour) => String(hour) === searchParams.get("arrival"));
}
