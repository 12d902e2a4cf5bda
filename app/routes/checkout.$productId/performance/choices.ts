import { listTravelers, type ProductDetail } from "~/api/generated";
import type { Client } from "~/api/generated/client";
import { findSeats, loadShows } from "~/components/performances/shows";
import { parseIdList, parseTravelerIds } from "~/lib/choice-params";
import type { Selections } from "../types";

export type PerformanceChoices = Awaited<ReturnType<typeof loadPerformanceChoices>>;

export async function loadPerformanceChoices(
  client: Client,
  product: ProductDetail,
  searchParams: URLSearchParams,
) {
  const [{ show, seatMap }, travelers] = await Promise.all([
    loadShows(client, product.id, searchParams),
    listTravelers({ client }),
  ]);
  const seats = findSeats(seatMap, parseIdList(searchParams, "seats"));
  const traveler_ids = parseTravelerIds(searchParams, travelers);
  const seat_ids = seats.map(({ id }) => id);
  const isComplete = seats.length > 0 && seats.length === traveler_ids.length;
  const selections: Selections = isComplete
    ? [{ kind: "performance", product_id: product.id, seat_ids, traveler_ids }]
    : [];
  const prompt = seats.length === 0 ? "请先选座" : `请选择 ${seats.length} 位观演人`;
  return { kind: "performance" as const, show, seats, travelers, selections, prompt };
}
