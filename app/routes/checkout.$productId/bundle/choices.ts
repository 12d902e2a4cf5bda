import {
  getBundle,
  listAvailability,
  listTravelers,
  type BundleOffer,
  type DateAvailability,
  type ProductDetail,
} from "~/api/generated";
import type { Client } from "~/api/generated/client";
import { findSelectedDay, parseTravelerIds } from "~/lib/choice-params";
import { addDays, formatIsoDate } from "~/lib/dates";
import type { Selections } from "../types";

const START_DATE_COUNT = 60;
/** Covers the last night of the longest trip that begins on the last start date. */
const LOADED_DATE_COUNT = START_DATE_COUNT + 25;

export type BundleChoices = Awaited<ReturnType<typeof loadBundleChoices>>;

export async function loadBundleChoices(
  client: Client,
  product: ProductDetail,
  searchParams: URLSearchParams,
) {
  const [bundle, travelers] = await Promise.all([
    getBundle({ client, path: { product_id: product.id } }),
    listTravelers({ client }),
  ]);
  const dates = await listStartDates(client, bundle);
  const day = findSelectedDay(dates, searchParams);
  const travelerIds = parseTravelerIds(searchParams, travelers);
  const travelerCount = product.details.kind === "bundle" ? product.details.traveler_count : 0;
  const selections: Selections =
    day && travelerIds.length === travelerCount
      ? [
          {
            kind: "bundle",
            product_id: product.id,
            start_date: day.date,
            traveler_ids: travelerIds,
          },
        ]
      : [];
  const prompt = day ? `请选择 ${travelerCount} 位出行人` : "暂无可订日期";
  return {
    kind: "bundle" as const,
    parts: bundle.parts,
    dates,
    travelers,
    travelerCount,
    selections,
    prompt,
  };
}

/** A date is available when every dated part is in stock on its day of the trip. */
async function listStartDates(client: Client, { product, parts, price_fen }: BundleOffer) {
  const requirements = await Promise.all(
    parts
      .filter((part) => part.product.kind !== "meal")
      .map(async ({ product: { id, kind }, day_number, unit_count }) => ({
        days: await listAvailability({
          client,
          path: { product_id: id },
          query: { day_count: LOADED_DATE_COUNT },
        }),
        dayOffset: day_number - 1,
        dayCount: kind === "room" ? unit_count : 1,
        unitCount: kind === "room" ? 1 : unit_count,
      })),
  );
  const today = formatIsoDate(Date.now());
  return Array.from({ length: START_DATE_COUNT }, (_, index): DateAvailability => {
    const isInStock = requirements.every(({ days, dayOffset, dayCount, unitCount }) =>
      days
        .slice(index + dayOffset, index + dayOffset + dayCount)
        .every((day) => day.state === "available" && day.remaining_count >= unitCount),
    );
    const isAvailable = isInStock && price_fen !== null;
    return {
      date: addDays(today, index),
      state: isAvailable ? "available" : "not_on_sale",
      from_price_fen: isAvailable ? product.from_price_fen : null,
      remaining_count: Number(isAvailable),
      time_slots: [],
    };
  });
}
