import { href } from "react-router";
import {
  createCreditRecord,
  deleteCreditRecord,
  getCreditRecord,
  updateCreditRecord,
} from "~/api/generated";
import { vCreditRecordInput, vCreditRecordUpdate } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { RowPicker } from "~/components/console/RowPicker";
import { DeleteButton } from "~/components/DeleteButton";
import { CheckboxField } from "~/components/forms/CheckboxField";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { creditRecordKindLabels } from "~/lib/integrity-labels";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { parseRowId, submitRowForm } from "~/lib/row-routes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/admin.integrity.$recordId";

const listPath = href("/admin/integrity");

export default function CreditRecordPage({
  loaderData: { record },
  actionData,
}: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({
    schema: vCreditRecordInput,
    lastResult: actionData,
    defaultValue: record,
  });
  return (
    <AdminForm
      form={form}
      version={record?.version}
      cancelTo={listPath}
      actions={
        record && (
          <DeleteButton name={record.title}>删除后不再公示，商家的信用分随之变化。</DeleteButton>
        )
      }
    >
      <SectionCard title={record ? "编辑信用记录" : "登记奖惩"} hint="填写了经营类型的商家才会公示">
        <RowPicker
          field={fields.merchant_id}
          label="商家"
          resource="merchants"
          defaultRow={record && { id: record.merchant_id, name: record.merchant_name }}
        />
        <FieldRow>
          <SelectField
            field={fields.kind}
            label="类型"
            options={listOptions(creditRecordKindLabels)}
          />
          <InputField field={fields.points} label="加减分值" type="number" helperText="1 到 40" />
        </FieldRow>
        <InputField field={fields.title} label="事由" />
        <FieldRow>
          <InputField field={fields.issuer} label="作出单位" />
          <InputField field={fields.issued_on} label="生效日" type="date" />
          <InputField field={fields.expires_on} label="到期日" type="date" />
        </FieldRow>
        <CheckboxField field={fields.is_listed} label="列入榜单：奖励上红榜，处罚上黑榜" />
      </SectionCard>
    </AdminForm>
  );
}

export async function loader({ context, params }: Route.LoaderArgs) {
  if (params.recordId === "new") return { record: null };
  const path = { record_id: parseRowId(params.recordId) };
  return { record: await getCreditRecord({ client: getApiClient(context), path }) };
}

export function action({ context, params, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  return submitRowForm(request, params.recordId, {
    listPath,
    inputSchema: vCreditRecordInput,
    updateSchema: vCreditRecordUpdate,
    createRow: (body) => createCreditRecord({ client, body }),
    updateRow: (record_id, body) => updateCreditRecord({ client, path: { record_id }, body }),
    deleteRow: (record_id) => deleteCreditRecord({ client, path: { record_id } }),
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
