import { href } from "react-router";
import {
  createTourGuide,
  deleteTourGuide,
  getTourGuideRecord,
  updateTourGuide,
} from "~/api/generated";
import { vTourGuideInput, vTourGuideUpdate } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { DeleteButton } from "~/components/DeleteButton";
import { CheckboxField } from "~/components/forms/CheckboxField";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { listCityOptions } from "~/lib/cities.server";
import { tourGuideLevelLabels } from "~/lib/integrity-labels";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { parseRowId, submitRowForm } from "~/lib/row-routes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/admin.tour-guides.$guideId";

const listPath = href("/admin/tour-guides");

export default function TourGuideRecordPage({
  loaderData: { guide, cities },
  actionData,
}: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({
    schema: vTourGuideInput,
    lastResult: actionData,
    defaultValue: guide,
  });
  return (
    <AdminForm
      form={form}
      version={guide?.version}
      cancelTo={listPath}
      actions={guide && <DeleteButton name={guide.name}>删除后游客查不到这位导游。</DeleteButton>}
    >
      <SectionCard title={guide ? "编辑导游" : "登记导游"}>
        <FieldRow>
          <InputField field={fields.name} label="姓名" />
          <InputField
            field={fields.license_number}
            label="导游证号"
            helperText="6 到 20 位字母或数字"
          />
          <InputField field={fields.license_expires_on} label="证件有效期至" type="date" />
        </FieldRow>
        <FieldRow>
          <SelectField
            field={fields.level}
            label="等级"
            options={listOptions(tourGuideLevelLabels)}
          />
          <SelectField field={fields.city_code} label="城市" options={cities} />
          <InputField field={fields.languages} label="语种" />
        </FieldRow>
        <InputField field={fields.organization} label="所属机构" />
        <InputField field={fields.introduction} label="简介（选填）" multiline minRows={2} />
        <CheckboxField field={fields.is_gold} label="金牌导游，展示在导游查询首页" />
      </SectionCard>
    </AdminForm>
  );
}

export async function loader({ context, params: { guideId } }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const guide =
    guideId === "new"
      ? null
      : await getTourGuideRecord({ client, path: { guide_id: parseRowId(guideId) } });
  return { guide, cities: await listCityOptions(client) };
}

export function action({ context, params, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  return submitRowForm(request, params.guideId, {
    listPath,
    inputSchema: vTourGuideInput,
    updateSchema: vTourGuideUpdate,
    createRow: (body) => createTourGuide({ client, body }),
    updateRow: (guide_id, body) => updateTourGuide({ client, path: { guide_id }, body }),
    deleteRow: (guide_id) => deleteTourGuide({ client, path: { guide_id } }),
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
