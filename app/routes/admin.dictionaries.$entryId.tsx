import {
  createDictionaryEntry,
  deleteDictionaryEntry,
  getDictionaryEntry,
  updateDictionaryEntry,
} from "~/api/generated";
import { vDictionaryEntryInput, vListDictionaryEntriesQuery } from "~/api/generated/valibot.gen";
import { dictionaryHints, dictionaryLabels, statusLabels } from "~/components/banners/labels";
import { AdminForm } from "~/components/console/AdminForm";
import { DeleteButton } from "~/components/DeleteButton";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { redirectWithToast } from "~/lib/redirects";
import { parseRowId, submitDeletion } from "~/lib/row-routes.server";
import { parseSearchQuery } from "~/lib/search-query.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/admin.dictionaries.$entryId";

export async function loader({ context, params, url }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const entry =
    params.entryId === "new"
      ? undefined
      : await getDictionaryEntry({ client, path: { entry_id: parseRowId(params.entryId) } });
  const { dictionary_code } = entry ?? parseSearchQuery(url, vListDictionaryEntriesQuery);
  return { entry, code: dictionary_code };
}

export async function action({ request, context, params }: Route.ActionArgs) {
  const client = getApiClient(context);
  const getPath = () => ({ entry_id: parseRowId(params.entryId) });
  if (request.method === "DELETE") {
    const path = getPath();
    const { dictionary_code } = await getDictionaryEntry({ client, path });
    return submitDeletion(getListPath(dictionary_code), () =>
      deleteDictionaryEntry({ client, path }),
    );
  }
  return submitForm(await request.formData(), vDictionaryEntryInput, async (body) => {
    if (params.entryId === "new") await createDictionaryEntry({ client, body });
    else await updateDictionaryEntry({ client, path: getPath(), body });
    return redirectWithToast(getListPath(body.dictionary_code), "已保存");
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

export default function DictionaryEntryPage({ loaderData, actionData }: Route.ComponentProps) {
  const { entry, code } = loaderData;
  const [form, fields] = useSchemaForm({
    schema: vDictionaryEntryInput,
    lastResult: actionData,
    defaultValue: entry ?? { status: "ONLINE", sort_order: 0 },
  });
  return (
    <AdminForm
      form={form}
      version={entry?.version}
      cancelTo={getListPath(code)}
      actions={
        entry && <DeleteButton name={entry.label}>只想暂时停用，可以改为下线。</DeleteButton>
      }
    >
      <input type="hidden" name={fields.dictionary_code.name} value={code} />
      <SectionCard title={dictionaryLabels[code]}>
        <InputField field={fields.label} label="名称" />
        <InputField field={fields.value} label="值" helperText={dictionaryHints[code]} />
        <FieldRow>
          <SelectField field={fields.status} label="状态" options={listOptions(statusLabels)} />
          <InputField field={fields.sort_order} label="排序" type="number" helperText="小的在前" />
        </FieldRow>
      </SectionCard>
    </AdminForm>
  );
}

function getListPath(code: string) {
  return `/admin/dictionaries?dictionary_code=${code}`;
}
