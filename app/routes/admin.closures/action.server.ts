import { href } from "react-router";
import * as v from "valibot";
import { createClosure, liftClosure, previewClosure } from "~/api/generated";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { redirectWithToast } from "~/lib/redirects";
import type { Route } from "./+types/route";
import { closureSchema } from "./schema";

export async function action({ context, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  const formData = await request.formData();
  if (request.method === "DELETE") {
    return submitForm(formData, v.object({ closure_id: v.number() }), async (path) => {
      await liftClosure({ client, path });
    });
  }
  return submitForm(formData, closureSchema, async (input) => {
    const { place_id, is_confirmed, reason, ...dates } = input;
    const path = { place_id };
    if (!is_confirmed) {
      return { input, preview: await previewClosure({ client, path, query: dates }) };
    }
    await createClosure({ client, path, body: { ...dates, reason } });
    return redirectWithToast(href("/admin/closures"), "已停售，正在退款并通知游客");
  });
}
