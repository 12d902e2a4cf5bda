import { href } from "react-router";
import { getStaffCustomTour, quoteCustomTour } from "~/api/generated";
import { vCustomTourQuoteInput } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { FieldList } from "~/components/console/FieldList";
import { ItineraryDayFields } from "~/components/console/ItineraryDayFields";
import { RowPicker } from "~/components/console/RowPicker";
import { RequestCards } from "~/components/custom-tours/RequestCards";
import { YuanField } from "~/components/forms/ConvertedFields";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { getCustomTourTitle } from "~/lib/custom-tour-labels";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { redirectWithToast } from "~/lib/redirects";
import { parseRowId } from "~/lib/row-routes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/admin.custom-tours.$requestId";

const listPath = href("/admin/custom-tours");

export default function StaffCustomTourPage({
  loaderData: request,
  actionData,
}: Route.ComponentProps) {
  const { quote } = request;
  const [form, fields] = useSchemaForm({
    schema: vCustomTourQuoteInput,
    lastResult: actionData,
    defaultValue: quote
      ? { ...quote, days: quote.details.days }
      : {
          name: `${getCustomTourTitle(request)}定制游`,
          start_date: request.start_date,
          days: Array.from({ length: request.day_count }, () => ({ title: "" })),
        },
  });
  if (request.status === "ordered" || request.status === "withdrawn")
    return <RequestCards request={request} />;
  return (
    <AdminForm form={form} version={request.version} submitLabel="发送报价" cancelTo={listPath}>
      <RequestCards request={request} />
      <SectionCard title={quote ? "修改报价" : "报价"}>
        <RowPicker
          field={fields.place_id}
          label="承接门店"
          resource="places"
          defaultRow={quote && { id: quote.place_id, name: quote.place_name }}
        />
        <FieldRow>
          <InputField field={fields.name} label="方案名称" />
          <YuanField field={fields.price_fen} label="全团总价" />
          <InputField field={fields.start_date} label="出发日期" type="date" />
          <InputField field={fields.meeting_point} label="集合地点" />
        </FieldRow>
        <InputField field={fields.inclusions} label="费用包含" multiline minRows={2} />
        <InputField field={fields.note} label="给游客的留言（选填）" multiline minRows={2} />
      </SectionCard>
      <SectionCard title="行程安排">
        <FieldList
          form={form}
          field={fields.days}
          items={fields.days.getFieldList()}
          label="行程日"
          minCount={1}
          maxCount={30}
          renderItem={(item) => <ItineraryDayFields day={item.getFieldset()} />}
        />
      </SectionCard>
    </AdminForm>
  );
}

export function loader({ context, params }: Route.LoaderArgs) {
  return getStaffCustomTour({
    client: getApiClient(context),
    path: { request_id: parseRowId(params.requestId) },
  });
}

export async function action({ context, params, request }: Route.ActionArgs) {
  const path = { request_id: parseRowId(params.requestId) };
  return submitForm(await request.formData(), vCustomTourQuoteInput, async (body) => {
    await quoteCustomTour({ client: getApiClient(context), path, body });
    return redirectWithToast(listPath, "报价已发送");
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
