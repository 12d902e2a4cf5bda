import {
  createSavedReply,
  deleteSavedReply,
  listSavedReplies,
  updateSavedReply,
  type SavedReplyResponse,
} from "~/api/generated";
import { vListSavedRepliesQuery, vSavedReplyInput } from "~/api/generated/valibot.gen";
import { CardQueue } from "~/components/console/CardQueue";
import { TextCard } from "~/components/console/TextCard";
import { FormSheetButton } from "~/components/forms/FormSheetButton";
import { InputField } from "~/components/forms/InputField";
import { getApiClient } from "~/lib/api.server";
import { submitInlineRow } from "~/lib/inline-rows.server";
import { submitToServer } from "~/lib/network";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.saved-replies";

export default function SavedRepliesPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <CardQueue
      page={page}
      keywordLabel="名称或内容"
      actions={<EditButton />}
      renderItem={(reply) => (
        <TextCard
          key={reply.id}
          id={reply.id}
          title={reply.title}
          text={reply.body}
          editButton={<EditButton reply={reply} />}
        />
      )}
      empty={{ title: "还没有快捷回复", hint: "存下常用的话，接待时一点就能填入" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListSavedRepliesQuery);
  return listSavedReplies({ client: getApiClient(context), query });
}

export function action({ context, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  return submitInlineRow(request, vSavedReplyInput, {
    createRow: (body) => createSavedReply({ client, body }),
    updateRow: (reply_id, body) => updateSavedReply({ client, path: { reply_id }, body }),
    deleteRow: (reply_id) => deleteSavedReply({ client, path: { reply_id } }),
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

function EditButton({ reply }: { reply?: SavedReplyResponse }) {
  return (
    <FormSheetButton
      label={reply ? "编辑" : "新建快捷回复"}
      schema={vSavedReplyInput}
      hiddenValues={reply && { id: reply.id, version: reply.version }}
      defaultValue={reply}
      submitLabel="保存"
      successMessage="已保存"
    >
      {(fields) => (
        <>
          <InputField field={fields.title} label="名称" />
          <InputField field={fields.body} label="内容" multiline minRows={3} />
        </>
      )}
    </FormSheetButton>
  );
}
