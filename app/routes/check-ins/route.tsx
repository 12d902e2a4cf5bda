import { href, redirect } from "react-router";
import * as v from "valibot";
import {
  claimChallengeReward,
  getChallenge,
  listCampaigns,
  listPublicTravelPosts,
  listScenicPlaces,
} from "~/api/generated";
import { getApiClient } from "~/lib/api.server";
import { parseCampaignSlug } from "~/lib/campaign-slug.server";
import { submitForm } from "~/lib/forms.server";
import { getVisitorLocation } from "~/lib/location.server";
import { submitToServer } from "~/lib/network";
import { revalidateAfterRefusal } from "~/lib/revalidation";
import { requireSession } from "~/lib/session.server";
import type { Route } from "./+types/route";
import { ChallengePage } from "./ChallengePage";
import { NearbyPage } from "./NearbyPage";

export default function CheckInsPage({ loaderData: { challenge, nearby } }: Route.ComponentProps) {
  return challenge ? <ChallengePage challenge={challenge} /> : <NearbyPage {...nearby} />;
}

export async function loader({ context, request, url }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const slug = url.searchParams.get("campaign");
  if (slug) {
    return { challenge: await getChallenge({ client, path: { slug: parseCampaignSlug(slug) } }) };
  }
  const { origin, isOwnPosition } = await getVisitorLocation(request);
  const [challenges, places, posts] = await Promise.all([
    listCampaigns({ client, query: { kind: "challenge", phase: "running", page_size: 4 } }),
    listScenicPlaces({ client, query: { ...origin, sort: "distance", page_size: 8 } }),
    listPublicTravelPosts({ client, query: { page_size: 6 } }),
  ]);
  return {
    nearby: {
      challenges: challenges.items,
      places: places.items,
      posts: posts.items,
      isOwnPosition,
    },
  };
}

export async function action({ context, request }: Route.ActionArgs) {
  requireSession(context);
  return submitForm(await request.formData(), v.object({ slug: v.string() }), async (path) => {
    const award = await claimChallengeReward({ client: getApiClient(context), path });
    return redirect(href("/me/prizes/:prizeId", { prizeId: String(award.id) }));
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

export const shouldRevalidate = revalidateAfterRefusal;
