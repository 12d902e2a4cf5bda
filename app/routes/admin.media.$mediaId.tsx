import { href } from "react-router";
import { createMediaItem, deleteMediaItem, getMediaRecord, updateMediaItem } from "~/api/generated";
import { vMediaInput, vMediaUpdate } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { publicationLabels } from "~/components/console/GridCells";
import { RowPicker } from "~/components/console/RowPicker";
import { DeleteButton } from "~/components/DeleteButton";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { UploadField } from "~/components/forms/UploadField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { mediaKindLabels } from "~/lib/media-labels";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { parseRowId, submitRowForm } from "~/lib/row-routes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/admin.media.$mediaId";

const listPath = href("/admin/media");

export default function MediaRecordPage({
  loaderData: { item },
  actionData,
}: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({
    schema: vMediaInput,
    lastResult: actionData,
    defaultValue: item,
  });
  return (
    <AdminForm
      form={form}
      version={item?.version}
      cancelTo={listPath}
      actions={item && <DeleteButton name={item.title}>删除后不能恢复。</DeleteButton>}
    >
      <SectionCard title={item ? "编辑" : "新建全景或直播"}>
        <RowPicker
          field={fields.place_id}
          label="所属场所"
          resource="places"
          defaultRow={item && { id: item.place_id, name: item.place_name }}
        />
        <FieldRow>
          <InputField field={fields.title} label="标题" />
          <SelectField field={fields.kind} label="类型" options={listOptions(mediaKindLabels)} />
          <SelectField
            field={fields.status}
            label="状态"
            options={listOptions(publicationLabels)}
          />
        </FieldRow>
        <InputField field={fields.description} label="说明（选填）" multiline minRows={2} />
        {fields.kind.value === "live_stream" ? (
          <InputField
            field={fields.stream_url}
            label="直播地址"
            helperText="https 开头、允许跨域访问的 HLS（.m3u8）地址"
          />
        ) : (
          <UploadField
            field={fields.photo_id}
            label="全景图（宽是高的两倍）"
            visibility="public"
            defaultImages={item?.photos}
          />
        )}
      </SectionCard>
    </AdminForm>
  );
}

export async function loader({ context, params }: Route.LoaderArgs) {
  if (params.mediaId === "new") return { item: null };
  return {
    item: await getMediaRecord({
      client: getApiClient(context),
      path: { media_id: parseRowId(params.mediaId) },
    }),
  };
}

export function action({ context, params, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  return submitRowForm(request, params.mediaId, {
    listPath,
    inputSchema: vMediaInput,
    updateSchema: vMediaUpdate,
    createRow: (body) => createMediaItem({ client, body }),
    updateRow: (media_id, body) => updateMediaItem({ client, path: { media_id }, body }),
    deleteRow: (media_id) => deleteMediaItem({ client, path: { media_id } }),
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
