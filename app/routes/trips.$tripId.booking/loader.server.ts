import {
  getDefaultContact,
  getTrip,
  listTravelers,
  listTripBookingItems,
  quoteTrip,
} from "~/api/generated";
import { getApiError } from "~/lib/api.server";
import { parseTravelerIds } from "~/lib/choice-params";
import { getErrorText } from "~/lib/error-text";
import { requireSession } from "~/lib/session.server";
import { getTripOptions } from "~/lib/trips.server";
import type { Route } from "./+types/route";

export async function loader(args: Route.LoaderArgs) {
  requireSession(args.context);
  const options = getTripOptions(args);
  const { client } = options;
  const [trip, items, travelers, contact] = await Promise.all([
    getTrip(options),
    listTripBookingItems(options),
    listTravelers({ client }),
    getDefaultContact({ client }),
  ]);
  const { searchParams } = args.url;
  const skippedKeys = searchParams.get("skip")?.split(",") ?? [];
  const body = {
    traveler_ids: parseTravelerIds(searchParams, travelers),
    excluded_keys: items.map(({ key }) => key).filter((key) => skippedKeys.includes(key)),
  };

  let result, refusal;
  try {
    if (body.traveler_ids.length > 0) result = await quoteTrip({ ...options, body });
  } catch (error) {
    const apiError = getApiError(error);
    if (apiError?.status !== 409) throw error;
    refusal = getErrorText(apiError);
  }
  if (result?.quote.lines.some((line) => line.is_duplicate_admission)) {
    refusal = "有人已经买过其中的门票，请取消勾选那一项";
  }
  const idempotencyKey = crypto.randomUUID();
  return { partySize: trip.party_size, items, travelers, contact, result, refusal, idempotencyKey };
}
