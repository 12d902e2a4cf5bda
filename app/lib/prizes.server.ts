import { href, type ActionFunctionArgs, type LoaderFunctionArgs } from "react-router";
import * as v from "valibot";
import { dispatchAward, listAwardRecords, listPrizeCoupons } from "~/api/generated";
import type { Client } from "~/api/generated/client";
import { vPrizeDispatchInput } from "~/api/generated/valibot.gen";
import { getApiClient } from "./api.server";
import { submitForm } from "./forms.server";
import { parseRowId, submitRowForm } from "./row-routes.server";
import { getPageNumber } from "./search-params";

type WithCampaignId<Args> = Args & { params: { campaignId: string } };

interface CampaignOptions {
  client: Client;
  path: { campaign_id: number };
}

/** Loads what `PrizeCampaignForm` and its prize fields show. */
export async function loadPrizeCampaign<Campaign>(
  { context, params, url }: WithCampaignId<Pick<LoaderFunctionArgs, "context" | "url">>,
  getRecord: (options: CampaignOptions) => Promise<Campaign>,
) {
  const client = getApiClient(context);
  const coupons = await listPrizeCoupons({ client });
  if (params.campaignId === "new") return { coupons, stored: null };
  const path = { campaign_id: parseRowId(params.campaignId) };
  const [campaign, awards] = await Promise.all([
    getRecord({ client, path }),
    loadAwards({ client, path }, url),
  ]);
  return { coupons, stored: { campaign, awards } };
}

function loadAwards({ client, path }: CampaignOptions, url: URL) {
  return listAwardRecords({ client, query: { ...path, page: getPageNumber(url), page_size: 10 } });
}

function submitDispatch(client: Client, formData: FormData) {
  return submitForm(formData, vPrizeDispatchInput, async (body) => {
    const path = { award_id: parseRowId(String(formData.get("award_id"))) };
    await dispatchAward({ client, path, body });
  });
}

/** Answers the forms of `RankAwards`: a dispatch, or the award of all prizes. */
export function submitRankAwards(
  formData: FormData,
  options: CampaignOptions,
  awardPrizes: (options: CampaignOptions) => Promise<unknown>,
) {
  if (formData.has("award_id")) return submitDispatch(options.client, formData);
  return submitForm(formData, v.object({}), async () => {
    await awardPrizes(options);
  });
}

interface CampaignCalls<Input extends v.GenericSchema, Update extends v.GenericSchema> {
  inputSchema: Input;
  updateSchema: Update;
  createCampaign: (options: { client: Client; body: v.InferOutput<Input> }) => Promise<unknown>;
  updateCampaign: (options: CampaignOptions & { body: v.InferOutput<Update> }) => Promise<unknown>;
  deleteCampaign: (options: CampaignOptions) => Promise<unknown>;
}

/** Answers the forms of `PrizeCampaignForm`: a dispatch, or a change of the campaign. */
export async function submitPrizeCampaign<
  Input extends v.GenericSchema,
  Update extends v.GenericSchema,
>(
  { context, params, request }: WithCampaignId<Pick<ActionFunctionArgs, "context" | "request">>,
  calls: CampaignCalls<Input, Update>,
) {
  const client = getApiClient(context);
  const formData = await request.clone().formData();
  if (formData.has("award_id")) return submitDispatch(client, formData);
  return submitRowForm(request, params.campaignId, {
    listPath: href("/admin/campaigns"),
    inputSchema: calls.inputSchema,
    updateSchema: calls.updateSchema,
    createRow: (body) => calls.createCampaign({ client, body }),
    updateRow: (campaign_id, body) => calls.updateCampaign({ client, path: { campaign_id }, body }),
    deleteRow: (campaign_id) => calls.deleteCampaign({ client, path: { campaign_id } }),
  });
}
