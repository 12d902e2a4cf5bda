import {
  getDefaultContact,
  getProduct,
  quoteOrder,
  type OrderQuoteRequest,
  type ProductDetail,
} from "~/api/generated";
import type { Client } from "~/api/generated/client";
import { getApiClient, getApiError } from "~/lib/api.server";
import { parseIdList } from "~/lib/choice-params";
import { getErrorText } from "~/lib/error-text";
import { parseRowId } from "~/lib/row-routes.server";
import { requireSession } from "~/lib/session.server";
import type { Route } from "./+types/route";
import { loadBundleChoices } from "./bundle/choices";
import { loadGoodsChoices } from "./goods/choices";
import { loadPerformanceChoices } from "./performance/choices";
import { getQuantityChoices } from "./quantity-choices";
import { loadSpanChoices } from "./span/choices";
import { loadTicketChoices } from "./ticket/choices";
import { loadTourChoices } from "./tour/choices";
import type { Checkout } from "./types";

/** The buyer's choices live in the URL, and each change is priced by the server. */
export async function loader({ context, params, url }: Route.LoaderArgs) {
  requireSession(context);
  const client = getApiClient(context);
  const [product, contact] = await Promise.all([
    getProduct({ client, path: { product_id: parseRowId(params.productId) } }),
    getDefaultContact({ client }),
  ]);
  const choices = await loadChoices(client, product, url.searchParams);
  const promotions = readPromotions(url.searchParams);
  const checkout: Checkout = {
    product,
    contact,
    selections: choices.selections,
    prompt: choices.prompt,
    idempotencyKey: crypto.randomUUID(),
    flashSaleId: promotions.flash_sale_id,
    ...(await loadQuote(client, { selections: choices.selections, ...promotions })),
  };
  return { checkout, choices };
}

function loadChoices(client: Client, product: ProductDetail, searchParams: URLSearchParams) {
  switch (product.kind) {
    case "goods":
      return loadGoodsChoices(client, product, searchParams);
    case "tour":
      return loadTourChoices(client, product, searchParams);
    case "performance":
      return loadPerformanceChoices(client, product, searchParams);
    case "room":
    case "rental":
      return loadSpanChoices(client, product, product.kind, searchParams);
    case "meal":
    case "annual_pass":
      return getQuantityChoices(product, product.kind, searchParams);
    case "bundle":
      return loadBundleChoices(client, product, searchParams);
    case "ticket":
    case "appointment":
      return loadTicketChoices(client, product, searchParams);
  }
}

/** `?coupon=` is a claim's id or "none". Without it, the best coupon applies. */
function readPromotions(searchParams: URLSearchParams) {
  return {
    flash_sale_id: parseIdList(searchParams, "flash_sale")[0],
    coupon_claim_id: parseIdList(searchParams, "coupon")[0],
    applies_best_coupon: searchParams.get("coupon") !== "none",
  };
}

async function loadQuote(client: Client, body: OrderQuoteRequest) {
  if (body.selections.length === 0) return {};
  try {
    return { quote: await quoteOrder({ client, body }) };
  } catch (error) {
    const apiError = getApiError(error);
    if (apiError?.status !== 409 && apiError?.status !== 422) throw error;
    return { refusal: getErrorText(apiError) };
  }
}
