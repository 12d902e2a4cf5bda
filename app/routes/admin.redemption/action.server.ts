import * as v from "valibot";
import { getGateSummary, redeemVouchers, scanVoucher } from "~/api/generated";
import { getApiClient, getApiError } from "~/lib/api.server";
import { getErrorText } from "~/lib/error-text";
import type { Route } from "./+types/route";
import { gateRequestSchema } from "./gate-request";

export async function action({ request, url, context }: Route.ActionArgs) {
  const body = v.parse(gateRequestSchema, await request.json());
  const options = {
    client: getApiClient(context),
    path: { place_slug: url.searchParams.get("place") ?? "" },
  };
  try {
    const response = await ("credential" in body
      ? scanVoucher({ ...options, body })
      : redeemVouchers({ ...options, body }));
    return { requestId: body.request_id, response, summary: await getGateSummary(options) };
  } catch (error) {
    const apiError = getApiError(error);
    if (!apiError || apiError.code === "unauthenticated") throw error;
    return { errorText: getErrorText(apiError) };
  }
}
