import Button from "@mui/material/Button";
import { href } from "react-router";
import { getEntryRules, updateEntryRules } from "~/api/generated";
import { vEntryRulesUpdate } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { CheckboxField } from "~/components/forms/CheckboxField";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { redirectWithToast } from "~/lib/redirects";
import { parseRowId } from "~/lib/row-routes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/admin.appointments.$placeId";

const listPath = href("/admin/appointments");

export default function EntryRulesPage({ loaderData: place, actionData }: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({
    schema: vEntryRulesUpdate,
    lastResult: actionData,
    defaultValue: place.entry_rules,
  });
  const productsLink = (
    <Button href={`${href("/admin/products")}?place_id=${place.id}`}>时段与名额</Button>
  );
  return (
    <AdminForm form={form} version={place.version} cancelTo={listPath} actions={productsLink}>
      <SectionCard title={place.name} hint="放票和爽约规则只用于免费预约">
        <FieldRow>
          <InputField field={fields.release_day_count} label="提前放票天数" type="number" />
          <InputField field={fields.release_time} label="放票时间" type="time" />
        </FieldRow>
        <FieldRow>
          <InputField
            field={fields.no_show_limit}
            label="爽约几次后暂停（选填）"
            type="number"
            helperText="按 90 天内计算；留空则不暂停"
          />
          <InputField field={fields.pause_day_count} label="暂停天数" type="number" />
        </FieldRow>
        <CheckboxField field={fields.requires_health_code} label="检票时查看健康申报" />
      </SectionCard>
    </AdminForm>
  );
}

export function loader({ context, params }: Route.LoaderArgs) {
  return getEntryRules({
    client: getApiClient(context),
    path: { place_id: parseRowId(params.placeId) },
  });
}

export async function action({ context, params, request }: Route.ActionArgs) {
  const path = { place_id: parseRowId(params.placeId) };
  return submitForm(await request.formData(), vEntryRulesUpdate, async (body) => {
    await updateEntryRules({ client: getApiClient(context), path, body });
    return redirectWithToast(listPath, "已保存");
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
