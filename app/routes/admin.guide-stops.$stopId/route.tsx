import { href } from "react-router";
import { getGuideStop, type ManagedGuideStop } from "~/api/generated";
import { vGuideStopInput } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { CoordinateFields } from "~/components/console/CoordinateFields";
import { RowPicker } from "~/components/console/RowPicker";
import { DeleteButton } from "~/components/DeleteButton";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { submitToServer } from "~/lib/network";
import { parseRowId } from "~/lib/row-routes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/route";
import { RecordingCard } from "./RecordingCard";

export { action } from "./action.server";

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

export async function loader({ context, params }: Route.LoaderArgs) {
  if (params.stopId === "new") return { stop: null };
  const path = { stop_id: parseRowId(params.stopId) };
  return { stop: await getGuideStop({ client: getApiClient(context), path }) };
}

export default function GuideStopPage({ loaderData: { stop }, actionData }: Route.ComponentProps) {
  return <StopForm key={stop?.id} stop={stop} lastResult={actionData} />;
}

interface StopFormProps {
  stop: ManagedGuideStop | null;
  lastResult: Route.ComponentProps["actionData"];
}

function StopForm({ stop, lastResult }: StopFormProps) {
  const [form, fields] = useSchemaForm({
    schema: vGuideStopInput,
    lastResult,
    defaultValue: stop ?? { sort_order: 1, stay_minutes: 15 },
  });
  return (
    <AdminForm
      form={form}
      version={stop?.version}
      cancelTo={href("/admin/guide-stops")}
      actions={
        stop && <DeleteButton name={stop.name}>讲解词和录音会一起删除，不能恢复。</DeleteButton>
      }
    >
      <SectionCard title={stop ? "编辑讲解点" : "新建讲解点"}>
        <FieldRow>
          <RowPicker
            field={fields.place_id}
            label="场所"
            resource="places"
            defaultRow={stop && { id: stop.place_id, name: stop.place.name }}
          />
          <InputField field={fields.name} label="讲解点名称" />
        </FieldRow>
        <FieldRow>
          <InputField
            field={fields.sort_order}
            label="顺序"
            type="number"
            helperText="数字小的排在前面"
          />
          <InputField field={fields.stay_minutes} label="建议停留（分钟）" type="number" />
          <CoordinateFields latitude={fields.latitude} longitude={fields.longitude} />
        </FieldRow>
        <InputField field={fields.narration} label="讲解词" multiline minRows={5} />
      </SectionCard>
      {stop && <RecordingCard recordingUrl={stop.recording_url} />}
    </AdminForm>
  );
}
