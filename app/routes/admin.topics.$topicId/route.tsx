import { FormProvider, type SubmissionResult } from "@conform-to/react";
import Box from "@mui/material/Box";
import { href } from "react-router";
import {
  createTopic,
  deleteTopic,
  getTopicRecord,
  previewTopic,
  updateTopic,
} from "~/api/generated";
import { vTopicDraft, vTopicInput, vTopicUpdate } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { CoverPicker } from "~/components/console/CoverPicker";
import { FieldList } from "~/components/console/FieldList";
import { publicationLabels } from "~/components/console/GridCells";
import { DeleteButton } from "~/components/DeleteButton";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { parseRowId, submitRowForm } from "~/lib/row-routes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/route";
import { accentLabels } from "./labels";
import { LivePreview } from "./LivePreview";
import { MoveButtons, SectionFields } from "./SectionFields";

const listPath = href("/admin/topics");

export default function TopicEditorPage({ loaderData: topic, actionData }: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({
    schema: vTopicInput,
    // Only the preview returns anything else, and it goes to a fetcher.
    lastResult: actionData as SubmissionResult | undefined,
    defaultValue: topic ?? { status: "draft" },
  });
  const sections = fields.sections.getFieldList();
  const deleteButton = topic && (
    <DeleteButton name={topic.title}>指向它的链接会失效。</DeleteButton>
  );
  return (
    <FormProvider context={form.context}>
      <Box sx={layoutStyle}>
        <AdminForm form={form} version={topic?.version} cancelTo={listPath} actions={deleteButton}>
          <SectionCard title={topic ? "编辑专题" : "新建专题"}>
            <FieldRow>
              <InputField field={fields.title} label="名称" />
              <InputField field={fields.tagline} label="标语" helperText="选填，显示在头图上" />
            </FieldRow>
            <InputField field={fields.summary} label="简介" multiline />
            <InputField
              field={fields.slug}
              label="网址名"
              helperText="小写字母、数字和连字符。以 red-tourism- 或 rural-tourism- 开头的是红色、乡村旅游的栏目"
            />
            <FieldRow>
              <SelectField
                field={fields.accent}
                label="主题色"
                options={listOptions(accentLabels)}
              />
              <SelectField
                field={fields.status}
                label="状态"
                options={listOptions(publicationLabels)}
              />
            </FieldRow>
            <CoverPicker field={fields.cover} />
          </SectionCard>
          <SectionCard title="页面内容" hint="没有内容的板块不会显示">
            <FieldList
              form={form}
              field={fields.sections}
              items={sections}
              label="板块"
              maxCount={20}
              newItem={{ layout: "cards", source: "picked", card_count: "4" }}
              renderItem={(section) => (
                <>
                  <SectionFields name={section.name} topic={topic} />
                  <MoveButtons name={fields.sections.name} index={sections.indexOf(section)} />
                </>
              )}
            />
          </SectionCard>
        </AdminForm>
        <LivePreview />
      </Box>
    </FormProvider>
  );
}

export function loader({ context, params: { topicId } }: Route.LoaderArgs) {
  if (topicId === "new") return null;
  return getTopicRecord({ client: getApiClient(context), path: { topic_id: parseRowId(topicId) } });
}

export async function action({ context, params, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  if (request.method === "PUT") {
    return submitForm(await request.formData(), vTopicDraft, (body) =>
      previewTopic({ client, body }),
    );
  }
  return submitRowForm(request, params.topicId, {
    listPath,
    inputSchema: vTopicInput,
    updateSchema: vTopicUpdate,
    createRow: (body) => createTopic({ client, body }),
    updateRow: (topic_id, body) => updateTopic({ client, path: { topic_id }, body }),
    deleteRow: (topic_id) => deleteTopic({ client, path: { topic_id } }),
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

const layoutStyle = {
  display: "grid",
  gridTemplateColumns: { xs: "minmax(0, 1fr)", lg: "minmax(0, 1fr) 390px" },
  alignItems: "start",
  gap: 3,
} as const;
