import { href } from "react-router";
import { decideMerchantApplication, getMerchantApplication } from "~/api/generated";
import { vMerchantApplicationDecision } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { Fact, FactList } from "~/components/FactList";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { StatusTag } from "~/components/orders/StatusTag";
import { PhotoStrip } from "~/components/PhotoStrip";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { applicationStatusLabels } from "~/lib/application-labels";
import { submitForm } from "~/lib/forms.server";
import { businessTypeLabels } from "~/lib/integrity-labels";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { redirectWithToast } from "~/lib/redirects";
import { parseRowId } from "~/lib/row-routes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/admin.merchant-applications.$applicationId";

const listPath = href("/admin/merchant-applications");
const decisionOptions = listOptions({ approve: "通过，开通运营台", reject: "不通过" }, "请选择");

export default function MerchantApplicationPage({
  loaderData: application,
  actionData,
}: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({
    schema: vMerchantApplicationDecision,
    lastResult: actionData,
  });
  const details = (
    <SectionCard
      title={application.name}
      action={<StatusTag label={applicationStatusLabels[application.status]} />}
    >
      <FactList>
        <Fact name="经营类型">{businessTypeLabels[application.business_type]}</Fact>
        <Fact name="统一社会信用代码">{application.license_number}</Fact>
        <Fact name="经营地址">{application.address}</Fact>
        <Fact name="联系人">
          {application.contact_name} {application.contact_phone_number}
        </Fact>
        {application.decision_note && <Fact name="审核意见">{application.decision_note}</Fact>}
      </FactList>
      <PhotoStrip label="证照" photos={application.license_photos} />
    </SectionCard>
  );
  if (application.status !== "pending") return details;
  return (
    <AdminForm
      form={form}
      version={application.version}
      submitLabel="提交审核结果"
      cancelTo={listPath}
    >
      {details}
      <SectionCard title="审核">
        <SelectField field={fields.decision} label="审核结果" options={decisionOptions} />
        <InputField
          field={fields.reason}
          label="审核意见"
          helperText="申请人会看到"
          multiline
          minRows={2}
        />
      </SectionCard>
    </AdminForm>
  );
}

export function loader({ context, params }: Route.LoaderArgs) {
  return getMerchantApplication({
    client: getApiClient(context),
    path: { application_id: parseRowId(params.applicationId) },
  });
}

export async function action({ context, params, request }: Route.ActionArgs) {
  const path = { application_id: parseRowId(params.applicationId) };
  return submitForm(await request.formData(), vMerchantApplicationDecision, async (body) => {
    await decideMerchantApplication({ client: getApiClient(context), path, body });
    return redirectWithToast(listPath, "已通知申请人");
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
