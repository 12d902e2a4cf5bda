import {
  createFaqEntry,
  deleteFaqEntry,
  listFaqEntries,
  updateFaqEntry,
  type FaqResponse,
} from "~/api/generated";
import { vFaqInput, vListFaqEntriesQuery } from "~/api/generated/valibot.gen";
import { CardQueue } from "~/components/console/CardQueue";
import { TextCard } from "~/components/console/TextCard";
import { FormSheetButton } from "~/components/forms/FormSheetButton";
import { InputField } from "~/components/forms/InputField";
import { getApiClient } from "~/lib/api.server";
import { submitInlineRow } from "~/lib/inline-rows.server";
import { submitToServer } from "~/lib/network";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.faq";

export default function FaqPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <CardQueue
      page={page}
      keywordLabel="问题或答案"
      actions={<EditButton />}
      renderItem={(entry) => (
        <TextCard
          key={entry.id}
          id={entry.id}
          title={entry.question}
          text={entry.answer}
          editButton={<EditButton entry={entry} />}
        />
      )}
      empty={{ title: "还没有常见问题", hint: "把游客常问的问题加进来" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListFaqEntriesQuery);
  return listFaqEntries({ client: getApiClient(context), query });
}

export function action({ context, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  return submitInlineRow(request, vFaqInput, {
    createRow: (body) => createFaqEntry({ client, body }),
    updateRow: (entry_id, body) => updateFaqEntry({ client, path: { entry_id }, body }),
    deleteRow: (entry_id) => deleteFaqEntry({ client, path: { entry_id } }),
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

function EditButton({ entry }: { entry?: FaqResponse }) {
  return (
    <FormSheetButton
      label={entry ? "编辑" : "新建问题"}
      schema={vFaqInput}
      hiddenValues={entry && { id: entry.id, version: entry.version }}
      defaultValue={entry ?? { sort_order: 100 }}
      submitLabel="保存"
      successMessage="已保存"
    >
      {(fields) => (
        <>
          <InputField field={fields.question} label="问题" />
          <InputField field={fields.answer} label="答案" multiline minRows={4} />
          <InputField
            field={fields.sort_order}
            label="排序"
            type="number"
            helperText="小的在前，前四条会在在线咨询中推荐"
          />
        </>
      )}
    </FormSheetButton>
  );
}
