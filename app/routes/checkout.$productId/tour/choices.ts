import type { ProductDetail } from "~/api/generated";
import type { Client } from "~/api/generated/client";
import { parseIdList } from "~/lib/choice-params";
import { loadTicketChoices } from "../ticket/choices";
import type { Selections } from "../types";

export type TourChoices = Awaited<ReturnType<typeof loadTourChoices>>;

/** A tour is chosen like a ticket, plus its single rooms. */
export async function loadTourChoices(
  client: Client,
  product: ProductDetail,
  searchParams: URLSearchParams,
) {
  const choices = await loadTicketChoices(client, product, searchParams);
  const single_room_traveler_ids = parseIdList(searchParams, "single_rooms");
  const selections: Selections = choices.selections
    .filter((selection) => selection.kind === "ticket")
    .map((selection) => ({ ...selection, kind: "tour", single_room_traveler_ids }));
  return { ...choices, kind: "tour" as const, selections };
}
