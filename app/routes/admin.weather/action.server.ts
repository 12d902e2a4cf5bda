import * as v from "valibot";
import {
  cancelWeatherWarning,
  deleteWeatherForecast,
  issueWeatherWarning,
  saveWeatherForecast,
} from "~/api/generated";
import { vForecastInput, vWarningInput } from "~/api/generated/valibot.gen";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import type { Route } from "./+types/route";

const rowSchema = v.object({ id: v.number() });

export async function action({ context, request, url }: Route.ActionArgs) {
  const client = getApiClient(context);
  const formData = await request.formData();
  const isForecast = url.searchParams.get("tab") === "forecasts";
  if (request.method === "DELETE") {
    return submitForm(formData, rowSchema, async ({ id }) => {
      if (isForecast) await deleteWeatherForecast({ client, path: { forecast_id: id } });
      else await cancelWeatherWarning({ client, path: { warning_id: id } });
    });
  }
  return isForecast
    ? submitForm(formData, vForecastInput, async (body) => {
        await saveWeatherForecast({ client, body });
      })
    : submitForm(formData, vWarningInput, async (body) => {
        await issueWeatherWarning({ client, body });
      });
}
