import { FormProvider, type SubmissionResult } from "@conform-to/react";
import { href } from "react-router";
import * as v from "valibot";
import {
  createArticle,
  deleteArticle,
  getArticleRecord,
  updateArticle,
  uploadArticleVideo,
} from "~/api/generated";
import { vArticleInput, vArticleUpdate } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { CoverPicker } from "~/components/console/CoverPicker";
import { publicationLabels } from "~/components/console/GridCells";
import { LinkedRowFields } from "~/components/console/LinkedRowFields";
import { ageGroupLabels, columnLabels } from "~/components/content/labels";
import { DeleteButton } from "~/components/DeleteButton";
import { DateTimeField } from "~/components/forms/ConvertedFields";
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
import { BodyEditor } from "./BodyEditor";

const listPath = href("/admin/articles");

export default function ArticleEditorPage({
  loaderData: article,
  actionData,
}: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({
    schema: vArticleInput,
    // Only the video upload returns anything else, and it goes to a fetcher.
    lastResult: actionData as SubmissionResult | undefined,
    defaultValue: article ?? { status: "draft" },
  });
  const deleteButton = article && (
    <DeleteButton name={article.title}>指向它的链接会失效。</DeleteButton>
  );
  return (
    <FormProvider context={form.context}>
      <AdminForm form={form} version={article?.version} cancelTo={listPath} actions={deleteButton}>
        <SectionCard title={article ? "编辑文章" : "新建文章"}>
          <InputField field={fields.title} label="标题" />
          <InputField field={fields.summary} label="摘要" multiline />
          <FieldRow>
            <InputField field={fields.slug} label="网址名" helperText="小写字母、数字和连字符" />
            <SelectField field={fields.column} label="栏目" options={listOptions(columnLabels)} />
            {fields.column.value === "study_course" && (
              <SelectField
                field={fields.age_group}
                label="适合年龄"
                options={listOptions(ageGroupLabels)}
              />
            )}
          </FieldRow>
          <CoverPicker field={fields.cover} />
        </SectionCard>
        <BodyEditor
          bodyField={fields.body}
          photosField={fields.photo_ids}
          photos={article?.photos}
        />
        <SectionCard title="文中提到" hint="读者可以从文末直接去预订">
          <LinkedRowFields
            name={fields.place_ids.name}
            resource="places"
            linkedRows={article?.linked_rows}
          />
          <LinkedRowFields
            name={fields.product_ids.name}
            resource="products"
            linkedRows={article?.linked_rows}
          />
        </SectionCard>
        <SectionCard title="发布">
          <FieldRow>
            <SelectField
              field={fields.status}
              label="状态"
              options={listOptions(publicationLabels)}
            />
            <DateTimeField
              field={fields.published_at}
              label="发布时间"
              helperText="北京时间。不填则立即发布"
            />
          </FieldRow>
        </SectionCard>
      </AdminForm>
    </FormProvider>
  );
}

export function loader({ context, params: { articleId } }: Route.LoaderArgs) {
  if (articleId === "new") return null;
  return getArticleRecord({
    client: getApiClient(context),
    path: { article_id: parseRowId(articleId) },
  });
}

export async function action({ context, params, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  if (request.method === "PUT") {
    const videoSchema = v.object({ file: v.file("这个文件是空的") });
    return submitForm(await request.formData(), videoSchema, (body) =>
      uploadArticleVideo({ client, body }),
    );
  }
  return submitRowForm(request, params.articleId, {
    listPath,
    inputSchema: vArticleInput,
    updateSchema: vArticleUpdate,
    createRow: (body) => createArticle({ client, body }),
    updateRow: (article_id, body) => updateArticle({ client, path: { article_id }, body }),
    deleteRow: (article_id) => deleteArticle({ client, path: { article_id } }),
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
