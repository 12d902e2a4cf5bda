import { href } from "react-router";
import { createFacility, deleteFacility, getFacility, updateFacility } from "~/api/generated";
import { vFacilityInput, vFacilityUpdate } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { CoordinateFields } from "~/components/console/CoordinateFields";
import { DeleteButton } from "~/components/DeleteButton";
import { facilityLabels } from "~/components/facilities/categories";
import { CheckboxField } from "~/components/forms/CheckboxField";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { listCityOptions } from "~/lib/cities.server";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { parseRowId, submitRowForm } from "~/lib/row-routes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/admin.facilities.$facilityId";

const listPath = href("/admin/facilities");

export default function FacilityPage({ loaderData, actionData }: Route.ComponentProps) {
  const { facility, cities } = loaderData;
  const [form, fields] = useSchemaForm({
    schema: vFacilityInput,
    lastResult: actionData,
    defaultValue: facility,
  });
  return (
    <AdminForm
      form={form}
      version={facility?.version}
      cancelTo={listPath}
      actions={
        facility && <DeleteButton name={facility.name}>游客将不再看到这处设施。</DeleteButton>
      }
    >
      <SectionCard title={facility ? "编辑设施" : "新建设施"}>
        <FieldRow>
          <InputField field={fields.name} label="名称" />
          <SelectField field={fields.category} label="类别" options={listOptions(facilityLabels)} />
          <SelectField field={fields.city_code} label="城市" options={cities} />
        </FieldRow>
        <InputField field={fields.address} label="地址" />
        <FieldRow>
          <CoordinateFields latitude={fields.latitude} longitude={fields.longitude} />
        </FieldRow>
      </SectionCard>
      <SectionCard title="服务信息" hint="都可以不填">
        <FieldRow>
          <InputField field={fields.opening_hours} label="开放时间" />
          <InputField field={fields.phone_number} label="电话" type="tel" />
        </FieldRow>
        <FieldRow>
          <InputField field={fields.space_count} label="车位总数" type="number" />
          <InputField field={fields.fee_description} label="收费标准" />
        </FieldRow>
        <CheckboxField field={fields.is_accessible} label="有无障碍设施" />
      </SectionCard>
    </AdminForm>
  );
}

export async function loader({ context, params: { facilityId } }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const [facility, cities] = await Promise.all([
    facilityId === "new"
      ? null
      : getFacility({ client, path: { facility_id: parseRowId(facilityId) } }),
    listCityOptions(client),
  ]);
  return { facility, cities };
}

export function action({ context, params, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  return submitRowForm(request, params.facilityId, {
    listPath,
    inputSchema: vFacilityInput,
    updateSchema: vFacilityUpdate,
    createRow: (body) => createFacility({ client, body }),
    updateRow: (facility_id, body) => updateFacility({ client, path: { facility_id }, body }),
    deleteRow: (facility_id) => deleteFacility({ client, path: { facility_id } }),
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
