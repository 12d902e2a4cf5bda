import { href } from "react-router";
import { createMerchant, deleteMerchant, getMerchantRecord, updateMerchant } from "~/api/generated";
import { vMerchantInput, vMerchantUpdate } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { CoordinateFields } from "~/components/console/CoordinateFields";
import { DeleteButton } from "~/components/DeleteButton";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { UploadField } from "~/components/forms/UploadField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { listCityOptions } from "~/lib/cities.server";
import { businessTypeLabels } from "~/lib/integrity-labels";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { parseRowId, submitRowForm } from "~/lib/row-routes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/admin.merchants.$merchantId";

const listPath = href("/admin/merchants");

export default function MerchantPage({
  loaderData: { merchant, cities },
  actionData,
}: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({
    schema: vMerchantInput,
    lastResult: actionData,
    defaultValue: merchant,
  });
  return (
    <AdminForm
      form={form}
      version={merchant?.version}
      cancelTo={listPath}
      actions={
        merchant && (
          <DeleteButton name={merchant.name}>
            只能删除没有场所、员工和订单的商家，删除后不能恢复。
          </DeleteButton>
        )
      }
    >
      <SectionCard title={merchant ? "编辑商家" : "新建商家"}>
        <FieldRow>
          <InputField
            field={fields.name}
            label="商家名称"
            helperText="与营业执照一致，游客下单时可见"
          />
          <InputField
            field={fields.license_number}
            label="统一社会信用代码（选填）"
            helperText="18 位"
          />
        </FieldRow>
        <FieldRow>
          <InputField field={fields.contact_name} label="联系人（选填）" />
          <InputField field={fields.contact_phone_number} label="联系电话（选填）" type="tel" />
        </FieldRow>
        <InputField field={fields.address} label="经营地址（选填）" />
      </SectionCard>
      <SectionCard title="公示信息" hint="选择经营类型后，商家会出现在诚信查询中">
        <FieldRow>
          <SelectField
            field={fields.business_type}
            label="经营类型"
            options={listOptions(businessTypeLabels, "不公示")}
          />
          <SelectField
            field={fields.city_code}
            label="所在城市"
            options={[{ value: "", label: "未填写" }, ...cities]}
          />
          <CoordinateFields latitude={fields.latitude} longitude={fields.longitude} isOptional />
        </FieldRow>
        <UploadField
          field={fields.license_photo_ids}
          label="公示的证照"
          visibility="public"
          maxCount={6}
          defaultImages={merchant?.license_photos}
        />
      </SectionCard>
    </AdminForm>
  );
}

export async function loader({ context, params }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const cities = await listCityOptions(client);
  if (params.merchantId === "new") return { merchant: null, cities };
  const path = { merchant_id: parseRowId(params.merchantId) };
  return { merchant: await getMerchantRecord({ client, path }), cities };
}

export function action({ context, params, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  return submitRowForm(request, params.merchantId, {
    listPath,
    inputSchema: vMerchantInput,
    updateSchema: vMerchantUpdate,
    createRow: (body) => createMerchant({ client, body }),
    updateRow: (merchant_id, body) => updateMerchant({ client, path: { merchant_id }, body }),
    deleteRow: (merchant_id) => deleteMerchant({ client, path: { merchant_id } }),
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
