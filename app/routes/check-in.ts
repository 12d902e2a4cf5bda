import { createCheckIn } from "~/api/generated";
import { vCheckInInput } from "~/api/generated/valibot.gen";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { requireSession } from "~/lib/session.server";
import type { Route } from "./+types/check-in";

export async function action({ request, context }: Route.ActionArgs) {
  requireSession(context);
  return submitForm(await request.formData(), vCheckInInput, (body) =>
    createCheckIn({ client: getApiClient(context), body }),
  );
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
