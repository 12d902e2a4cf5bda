import { getFormProps } from "@conform-to/react";
import Alert from "@mui/material/Alert";
import Button from "@mui/material/Button";
import { Form, href, useActionData } from "react-router";
import { createReturn, getReturnOptions, type ReturnOptions } from "~/api/generated";
import { vReturnApplication } from "~/api/generated/valibot.gen";
import { Fact, FactList } from "~/components/FactList";
import { ChoiceField } from "~/components/forms/ChoiceField";
import { stackedFormStyle } from "~/components/forms/form-style";
import { FormErrors } from "~/components/forms/FormErrors";
import { InputField } from "~/components/forms/InputField";
import { SubmitButton } from "~/components/forms/SubmitButton";
import { UploadField } from "~/components/forms/UploadField";
import { GoodsLineHeading } from "~/components/goods/GoodsLineHeading";
import { Page } from "~/components/layout/Page";
import { Price } from "~/components/Price";
import { returnReasonLabels } from "~/components/returns/labels";
import { ReturnNotice } from "~/components/returns/ReturnNotice";
import { SectionCard } from "~/components/SectionCard";
import { EmptyState } from "~/components/states/EmptyState";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { redirectWithToast } from "~/lib/redirects";
import { parseRowId } from "~/lib/row-routes.server";
import { requireSession } from "~/lib/session.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/returns.new";

export default function NewReturnPage({ loaderData: { options } }: Route.ComponentProps) {
  return (
    <Page title="申请退货" backTo={href("/returns")} width="form">
      {options?.has_open_return ? (
        <EmptyState title="这件商品正在退货中" hint="不用重复申请">
          <Button variant="contained" href={href("/returns")}>
            查看退货进度
          </Button>
        </EmptyState>
      ) : options && options.allowed_reasons.length > 0 ? (
        <ReturnForm options={options} />
      ) : (
        <EmptyState
          title={options ? "这件商品现在不能退货" : "先选要退的商品"}
          hint="发货后到签收 30 天内，可在订单里点“退货退款”"
        >
          <Button variant="contained" href={href("/orders")}>
            查看我的订单
          </Button>
        </EmptyState>
      )}
      <ReturnNotice />
    </Page>
  );
}

function ReturnForm({
  options: { line, allowed_reasons, amount_fen },
}: {
  options: ReturnOptions;
}) {
  const lastResult = useActionData<typeof clientAction>();
  const [form, fields] = useSchemaForm({ schema: vReturnApplication, lastResult });
  const reasons = allowed_reasons.map((value) => ({ value, label: returnReasonLabels[value] }));
  return (
    <Form method="post" {...getFormProps(form)} style={stackedFormStyle}>
      <input type="hidden" name="order_line_id" value={line.id} />
      <SectionCard>
        <GoodsLineHeading line={line} />
        <FactList>
          <Fact name="退款金额">
            <Price amountFen={amount_fen} freeLabel="¥0" />
          </Fact>
        </FactList>
      </SectionCard>
      <SectionCard>
        {!allowed_reasons.includes("no_reason") && (
          <Alert severity="info">这件商品不适用 7 天无理由退货，或已过期限；有问题仍可申请。</Alert>
        )}
        <ChoiceField field={fields.reason} type="radio" label="退货原因" options={reasons} />
        <InputField field={fields.description} label="问题说明（选填）" multiline minRows={3} />
        <UploadField
          field={fields.photo_ids}
          label="凭证照片（选填）"
          visibility="private"
          maxCount={6}
        />
      </SectionCard>
      <FormErrors errors={form.errors} />
      <SubmitButton>提交申请</SubmitButton>
    </Form>
  );
}

export async function loader({ context, url }: Route.LoaderArgs) {
  requireSession(context);
  const lineId = url.searchParams.get("line");
  if (!lineId) return { options: null };
  const path = { line_id: parseRowId(lineId) };
  return { options: await getReturnOptions({ client: getApiClient(context), path }) };
}

export async function action({ context, request }: Route.ActionArgs) {
  return submitForm(await request.formData(), vReturnApplication, async (body) => {
    await createReturn({ client: getApiClient(context), body });
    return redirectWithToast(href("/returns"), "退货申请已提交");
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
