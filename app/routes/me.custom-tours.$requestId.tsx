import Button from "@mui/material/Button";
import { Form, href, redirect } from "react-router";
import * as v from "valibot";
import {
  createOrder,
  getCustomTour,
  requestCustomTourRevision,
  withdrawCustomTour,
  type CustomTourQuote,
} from "~/api/generated";
import {
  vCustomTourRevision,
  vCustomTourSelection,
  vOrderRequest,
} from "~/api/generated/valibot.gen";
import { ConfirmedAction } from "~/components/ConfirmedAction";
import { RequestCards } from "~/components/custom-tours/RequestCards";
import { Fact, FactList } from "~/components/FactList";
import { FormErrors } from "~/components/forms/FormErrors";
import { FormSheetButton } from "~/components/forms/FormSheetButton";
import { IdempotencyKeyInput } from "~/components/forms/IdempotencyKeyInput";
import { InputField } from "~/components/forms/InputField";
import { SubmitButton } from "~/components/forms/SubmitButton";
import { Page } from "~/components/layout/Page";
import { Price } from "~/components/Price";
import { TermList } from "~/components/products/TicketTerms";
import { SectionCard } from "~/components/SectionCard";
import { Itinerary } from "~/components/tours/Itinerary";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { describeRefundTerms } from "~/lib/product-terms";
import { revalidateAfterRefusal } from "~/lib/revalidation";
import { parseRowId } from "~/lib/row-routes.server";
import { requireSession } from "~/lib/session.server";
import { useLiveUpdates } from "~/lib/use-live-updates";
import type { Route } from "./+types/me.custom-tours.$requestId";

const acceptanceSchema = v.object({
  product_id: vCustomTourSelection.entries.product_id,
  ...v.pick(vOrderRequest, ["idempotency_key", "expected_total_fen"]).entries,
});

export async function loader({ context, params }: Route.LoaderArgs) {
  requireSession(context);
  const request = await getCustomTour({
    client: getApiClient(context),
    path: { request_id: parseRowId(params.requestId) },
  });
  return { request, idempotencyKey: crypto.randomUUID() };
}

export async function action({ request, context, params }: Route.ActionArgs) {
  const client = getApiClient(context);
  const path = { request_id: parseRowId(params.requestId) };
  const formData = await request.formData();
  if (request.method === "DELETE") {
    return submitForm(formData, v.object({}), async () => {
      await withdrawCustomTour({ client, path });
    });
  }
  if (!formData.has("product_id")) {
    return submitForm(formData, vCustomTourRevision, async (body) => {
      await requestCustomTourRevision({ client, path, body });
    });
  }
  return submitForm(formData, acceptanceSchema, async ({ product_id, ...values }) => {
    const { contact_name, contact_phone_number } = await getCustomTour({ client, path });
    const order = await createOrder({
      client,
      body: {
        ...values,
        contact_name,
        contact_phone_number,
        selections: [{ kind: "custom_tour", product_id }],
      },
    });
    return redirect(href("/orders/:orderNumber/pay", { orderNumber: order.number }));
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
export const shouldRevalidate = revalidateAfterRefusal;

export default function CustomTourPage({
  loaderData: { request, idempotencyKey },
  actionData,
}: Route.ComponentProps) {
  useLiveUpdates("notification");
  const { quote, status, order_number } = request;
  return (
    <Page title="定制详情" backTo={href("/me/custom-tours")} width="medium">
      {quote && (status === "quoted" || status === "ordered") && <QuoteCard quote={quote} />}
      <FormErrors errors={actionData?.error?.[""]} />
      {quote && status === "quoted" && (
        <Form method="post">
          <input type="hidden" name="product_id" value={quote.product_id} />
          <input type="hidden" name="expected_total_fen" value={quote.price_fen} />
          <IdempotencyKeyInput key={quote.product_id} initialValue={idempotencyKey} />
          <SubmitButton color="price" fullWidth>
            确认方案并支付
          </SubmitButton>
        </Form>
      )}
      {order_number && (
        <Button
          variant="contained"
          size="large"
          href={href("/orders/:orderNumber", { orderNumber: order_number })}
        >
          查看订单
        </Button>
      )}
      <RequestCards request={request} />
      {(status === "awaiting_quote" || status === "quoted") && (
        <>
          <FormSheetButton
            label="提出调整"
            schema={vCustomTourRevision}
            hint="提交后当前报价作废，定制师会重新报价。"
            successMessage="已告知定制师"
          >
            {(fields) => (
              <InputField field={fields.text} label="希望怎么调整" multiline minRows={3} />
            )}
          </FormSheetButton>
          <ConfirmedAction
            title="撤回这个需求？"
            confirmLabel="撤回"
            values={{}}
            renderTrigger={(openDialog) => (
              <Button color="error" onClick={openDialog}>
                撤回需求
              </Button>
            )}
          >
            撤回后，已有的报价随之作废。
          </ConfirmedAction>
        </>
      )}
    </Page>
  );
}

function QuoteCard({ quote }: { quote: CustomTourQuote }) {
  return (
    <SectionCard title={quote.name} hint="全团总价" action={<Price amountFen={quote.price_fen} />}>
      <FactList>
        <Fact name="出发">
          {quote.start_date}，{quote.meeting_point}
        </Fact>
        <Fact name="承接门店">{quote.place_name}</Fact>
      </FactList>
      <Itinerary details={quote.details} />
      <TermList title="费用包含" lines={quote.inclusions.split("\n")} />
      <TermList title="退改规则" lines={describeRefundTerms(quote.refund_terms, false)} />
    </SectionCard>
  );
}
