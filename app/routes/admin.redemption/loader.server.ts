import { href, redirect } from "react-router";
import { getGateSummary, listGatePlaces } from "~/api/generated";
import { getApiClient } from "~/lib/api.server";
import type { Route } from "./+types/route";

export async function loader({ url, context }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const keyword = url.searchParams.get("keyword") ?? "";
  const places = await listGatePlaces({ client, query: { keyword } });
  const placeSlug = url.searchParams.get("place");
  if (placeSlug) {
    return { places, summary: await getGateSummary({ client, path: { place_slug: placeSlug } }) };
  }
  // The place goes into the URL, so that a reload cannot move the gate to another one.
  const [firstPlace] = places.items;
  if (firstPlace) {
    throw redirect(
      `${href("/admin/redemption")}?${new URLSearchParams({ place: firstPlace.slug })}`,
    );
  }
  return { places, summary: undefined };
}
