import { data } from "react-router";
import {
  exportAwards,
  exportContestResults,
  exportOrders,
  exportPassCards,
  exportQuizQuestions,
  exportQuizResults,
  exportReports,
  getImportTemplate,
} from "~/api/generated";
import type { Client } from "~/api/generated/client";
import {
  vExportOrdersQuery,
  vExportReportsQuery,
  vGetImportTemplateQuery,
} from "~/api/generated/valibot.gen";
import { getApiClient, getApiError } from "~/lib/api.server";
import { getErrorText } from "~/lib/error-text";
import { parseRowId } from "~/lib/row-routes.server";
import { parseSearchQuery } from "~/lib/search-query.server";
import { requireSession } from "~/lib/session.server";
import type { Route } from "./+types/admin_.downloads.$workbook";

const workbooks: Record<string, (client: Client, url: URL) => Promise<unknown>> = {
  "contest-results": (client, url) => exportContestResults({ client, path: parseCampaignId(url) }),
  "quiz-questions": (client, url) => exportQuizQuestions({ client, path: parseCampaignId(url) }),
  "quiz-results": (client, url) => exportQuizResults({ client, path: parseCampaignId(url) }),
  orders: (client, url) =>
    exportOrders({ client, query: parseSearchQuery(url, vExportOrdersQuery) }),
  reports: (client, url) =>
    exportReports({ client, query: parseSearchQuery(url, vExportReportsQuery) }),
  "pass-cards": (client, url) =>
    exportPassCards({
      client,
      path: { batch_id: parseRowId(url.searchParams.get("batch_id") ?? "") },
    }),
  "prize-awards": (client, url) => exportAwards({ client, query: parseCampaignId(url) }),
  "import-template": (client, url) =>
    getImportTemplate({ client, query: parseSearchQuery(url, vGetImportTemplateQuery) }),
};

export async function loader({ context, params, url }: Route.LoaderArgs) {
  requireSession(context);
  const fetchWorkbook = Object.hasOwn(workbooks, params.workbook) && workbooks[params.workbook];
  if (!fetchWorkbook) throw data(null, { status: 404 });
  try {
    return new Response((await fetchWorkbook(getApiClient(context), url)) as Blob);
  } catch (error) {
    const apiError = getApiError(error);
    if (!apiError || apiError.code === "unauthenticated") throw error;
    return Response.json({ message: getErrorText(apiError) }, { status: apiError.status });
  }
}

function parseCampaignId(url: URL) {
  return { campaign_id: parseRowId(url.searchParams.get("campaign_id") ?? "") };
}
