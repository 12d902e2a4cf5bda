import { reportContent } from "~/api/generated";
import { vContentReportInput } from "~/api/generated/valibot.gen";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { requireSession } from "~/lib/session.server";
import type { Route } from "./+types/content-report";

export async function action({ request, context }: Route.ActionArgs) {
  requireSession(context);
  return submitForm(await request.formData(), vContentReportInput, async (body) => {
    await reportContent({ client: getApiClient(context), body });
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
