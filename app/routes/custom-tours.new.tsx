import { getFormProps } from "@conform-to/react";
import { Form, href } from "react-router";
import { createCustomTour, getDefaultContact } from "~/api/generated";
import { vCustomTourInput } from "~/api/generated/valibot.gen";
import { ChoiceField } from "~/components/forms/ChoiceField";
import { ContactFields } from "~/components/forms/ContactFields";
import { YuanField } from "~/components/forms/ConvertedFields";
import { FieldRow } from "~/components/forms/FieldRow";
import { stackedFormStyle } from "~/components/forms/form-style";
import { FormErrors } from "~/components/forms/FormErrors";
import { InputField } from "~/components/forms/InputField";
import { SubmitButton } from "~/components/forms/SubmitButton";
import { Page } from "~/components/layout/Page";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { listCityOptions } from "~/lib/cities.server";
import { customTourKindLabels, customTourServiceLabels } from "~/lib/custom-tour-labels";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { redirectWithToast } from "~/lib/redirects";
import { requireSession } from "~/lib/session.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/custom-tours.new";

export async function loader({ context, url }: Route.LoaderArgs) {
  requireSession(context);
  const client = getApiClient(context);
  const [contact, cities] = await Promise.all([
    getDefaultContact({ client }),
    listCityOptions(client),
  ]);
  const defaultValue = {
    kind: url.searchParams.get("kind") === "study" ? "study" : "leisure",
    day_count: 3,
    adult_count: 2,
    child_count: "0",
    ...contact,
  };
  return { cities, defaultValue };
}

export async function action({ request, context }: Route.ActionArgs) {
  return submitForm(await request.formData(), vCustomTourInput, async (body) => {
    const { id } = await createCustomTour({ client: getApiClient(context), body });
    return redirectWithToast(
      href("/me/custom-tours/:requestId", { requestId: String(id) }),
      "需求已提交，报价后会通知你",
    );
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

export default function NewCustomTourPage({
  loaderData: { cities, defaultValue },
  actionData,
}: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({
    schema: vCustomTourInput,
    lastResult: actionData,
    defaultValue,
  });
  return (
    <Page title="填写需求" backTo={href("/custom-tours")} width="form">
      <Form method="post" {...getFormProps(form)} style={stackedFormStyle}>
        <SectionCard title="想怎么玩">
          <ChoiceField
            field={fields.kind}
            type="radio"
            label="类型"
            options={listOptions(customTourKindLabels)}
          />
          <ChoiceField field={fields.city_codes} label="想去的城市" options={cities} />
          <FieldRow>
            <InputField field={fields.start_date} label="出发日期" type="date" />
            <InputField field={fields.day_count} label="天数" type="number" />
            <InputField field={fields.adult_count} label="成人" type="number" />
            <InputField field={fields.child_count} label="儿童" type="number" />
          </FieldRow>
          <YuanField field={fields.budget_per_person_fen} label="人均预算（选填）" />
          <ChoiceField
            field={fields.services}
            label="需要安排"
            options={listOptions(customTourServiceLabels)}
          />
          <InputField field={fields.notes} label="其他想法（选填）" multiline minRows={3} />
        </SectionCard>
        <SectionCard title="联系人">
          <ContactFields fields={fields} />
        </SectionCard>
        <FormErrors errors={form.errors} />
        <SubmitButton>提交需求</SubmitButton>
      </Form>
    </Page>
  );
}
