import {
  getAppointmentPlace,
  listAvailability,
  listTravelers,
  type ProductDetail,
} from "~/api/generated";
import type { Client } from "~/api/generated/client";
import { findSelectedDay, parseIdList, parseTravelerIds } from "~/lib/choice-params";
import type { Selections } from "../types";

export type TicketChoices = Awaited<ReturnType<typeof loadTicketChoices>>;

export async function loadTicketChoices(
  client: Client,
  product: ProductDetail,
  searchParams: URLSearchParams,
) {
  const [dates, travelers, appointment] = await Promise.all([
    listAvailability({ client, path: { product_id: product.id } }),
    listTravelers({ client }),
    product.kind === "appointment" && product.place
      ? getAppointmentPlace({ client, path: { place_slug: product.place.slug } })
      : null,
  ]);
  const day = findSelectedDay(dates, searchParams);
  const timeSlot = day?.time_slots.find(
    ({ start_time }) => start_time === searchParams.get("time"),
  );
  const travelerIds = parseTravelerIds(searchParams, travelers);

  const selections: Selections = [];
  let prompt = "";
  if (!day) prompt = "暂无可订日期";
  else if (day.time_slots.length > 0 && !timeSlot) prompt = "请选择入场时段";
  else if (travelerIds.length === 0) prompt = "请选择出行人";
  else {
    selections.push({
      kind: product.kind === "appointment" ? "appointment" : "ticket",
      product_id: product.id,
      visit_date: day.date,
      start_time: timeSlot?.start_time,
      traveler_ids: travelerIds,
      traveler_ids_without_proof: parseIdList(searchParams, "no_proof"),
    });
  }
  return { kind: "ticket" as const, dates, travelers, appointment, selections, prompt };
}
