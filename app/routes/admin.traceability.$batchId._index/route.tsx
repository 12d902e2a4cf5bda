import { href } from "react-router";
import { createTraceBatch, getTraceBatch, updateTraceBatch } from "~/api/generated";
import { vTraceBatchInput, vTraceBatchUpdate } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { CoverPicker } from "~/components/console/CoverPicker";
import { FieldList } from "~/components/console/FieldList";
import { RowPicker } from "~/components/console/RowPicker";
import { useStaffRole } from "~/components/console/use-staff";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { UploadField } from "~/components/forms/UploadField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { submitToServer } from "~/lib/network";
import { parseRowId, submitRowForm } from "~/lib/row-routes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/route";

const listPath = href("/admin/traceability");
const newBatch = { cover: "fruit", label_count: 100, steps: [{ title: "" }] };

export default function TraceBatchPage({
  loaderData: { batch },
  actionData,
}: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({
    schema: vTraceBatchInput,
    lastResult: actionData,
    defaultValue: batch ?? newBatch,
  });
  const isAdmin = useStaffRole() === "admin";
  return (
    <AdminForm form={form} version={batch?.version} cancelTo={listPath}>
      <SectionCard title={batch ? "编辑批次" : "新建批次"}>
        {isAdmin && !batch && (
          <RowPicker field={fields.merchant_id} label="商家" resource="merchants" />
        )}
        <FieldRow>
          <InputField field={fields.product_name} label="商品名称" />
          <InputField field={fields.batch_number} label="批次号" />
          <InputField field={fields.produced_on} label="生产日期" type="date" />
        </FieldRow>
        <FieldRow>
          <InputField field={fields.producer} label="生产者" />
          <InputField field={fields.origin} label="产地" />
          <InputField
            field={fields.label_count}
            label="标签数量"
            type="number"
            helperText="最多 1,000 枚，创建后不能修改"
            slotProps={{ htmlInput: { readOnly: Boolean(batch) } }}
          />
        </FieldRow>
        <CoverPicker field={fields.cover} />
      </SectionCard>
      <SectionCard title="生产环节">
        <FieldList
          form={form}
          field={fields.steps}
          items={fields.steps.getFieldList()}
          label="环节"
          minCount={1}
          maxCount={20}
          renderItem={(item) => {
            const step = item.getFieldset();
            return (
              <FieldRow>
                <InputField field={step.title} label="环节名称" />
                <InputField field={step.completed_on} label="完成日期" type="date" />
                <InputField field={step.detail} label="说明（选填）" />
              </FieldRow>
            );
          }}
        />
      </SectionCard>
      <SectionCard title="检验">
        <InputField
          field={fields.inspection_summary}
          label="检验结论（选填）"
          multiline
          minRows={2}
        />
        <UploadField
          field={fields.report_photo_ids}
          label="检验报告"
          visibility="public"
          maxCount={6}
          defaultImages={batch?.report_photos}
        />
      </SectionCard>
    </AdminForm>
  );
}

export async function loader({ context, params }: Route.LoaderArgs) {
  if (params.batchId === "new") return { batch: null };
  const path = { trace_batch_id: parseRowId(params.batchId) };
  return { batch: await getTraceBatch({ client: getApiClient(context), path }) };
}

export function action({ context, params, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  return submitRowForm(request, params.batchId, {
    listPath,
    inputSchema: vTraceBatchInput,
    updateSchema: vTraceBatchUpdate,
    createRow: (body) => createTraceBatch({ client, body }),
    updateRow: (trace_batch_id, body) =>
      updateTraceBatch({ client, path: { trace_batch_id }, body }),
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
