import { getFormProps } from "@conform-to/react";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Checkbox from "@mui/material/Checkbox";
import FormControlLabel from "@mui/material/FormControlLabel";
import Typography from "@mui/material/Typography";
import { Form, href, useNavigation } from "react-router";
import type { OrderQuoteLine, TripBookingItem } from "~/api/generated";
import { TravelerPicker } from "~/components/booking/TravelerPicker";
import { Fact, FactList } from "~/components/FactList";
import { ContactFields } from "~/components/forms/ContactFields";
import { FormErrors } from "~/components/forms/FormErrors";
import { IdempotencyKeyInput } from "~/components/forms/IdempotencyKeyInput";
import { Page } from "~/components/layout/Page";
import { Price } from "~/components/Price";
import { PurchaseBar } from "~/components/PurchaseBar";
import { SectionCard } from "~/components/SectionCard";
import { EmptyState } from "~/components/states/EmptyState";
import { checkoutSchema } from "~/lib/checkout-schema";
import { submitOrder } from "~/lib/checkout.server";
import { parseTravelerIds } from "~/lib/choice-params";
import { formatDate } from "~/lib/dates";
import { formatMoney } from "~/lib/money";
import { submitToServer } from "~/lib/network";
import { getRefundLabel } from "~/lib/product-terms";
import { revalidateAfterRefusal } from "~/lib/revalidation";
import { useChoiceParams } from "~/lib/use-choice-params";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/route";

export { loader } from "./loader.server";

export default function TripBookingPage({ loaderData, actionData, params }: Route.ComponentProps) {
  const { partySize, items, travelers, contact, result, refusal, idempotencyKey } = loaderData;
  const { searchParams, setChoices } = useChoiceParams();
  const travelerIds = parseTravelerIds(searchParams, travelers);
  const skippedKeys = searchParams.get("skip")?.split(",") ?? [];
  const isBusy = useNavigation().state !== "idle";
  const [form, fields] = useSchemaForm({
    schema: checkoutSchema,
    lastResult: actionData,
    defaultValue: contact,
  });
  const pageProps = { title: "预订行程", backTo: href("/trips/:tripId", params) };

  function setItemSelected(key: string, isSelected: boolean) {
    const otherKeys = skippedKeys.filter((otherKey) => otherKey !== key);
    setChoices({ skip: (isSelected ? otherKeys : [...otherKeys, key]).join() });
  }

  if (items.length === 0) {
    return (
      <Page {...pageProps}>
        <EmptyState title="没有需要预订的项目" hint="已订的、不用门票的和标出冲突的地点不在这里">
          <Button variant="contained" href={pageProps.backTo}>
            回到行程
          </Button>
        </EmptyState>
      </Page>
    );
  }
  return (
    <Page
      {...pageProps}
      aside={
        <Box sx={{ display: "grid", gap: { md: 1.5 } }}>
          <FormErrors errors={refusal ? [refusal] : form.errors} />
          <PurchaseBar
            summary={
              result ? (
                <Price amountFen={result.quote.total_fen} size="large" />
              ) : travelerIds.length === 0 ? (
                "请选择出行人"
              ) : (
                "选好后显示总价"
              )
            }
          >
            <Button
              type="submit"
              form={form.id}
              variant="contained"
              color="price"
              size="large"
              loading={isBusy}
              disabled={!result || Boolean(refusal)}
            >
              提交订单
            </Button>
          </PurchaseBar>
        </Box>
      }
    >
      <SectionCard
        title="出行人"
        hint={`行程按 ${partySize} 人规划，已选 ${travelerIds.length} 人`}
      >
        {travelers.length === 0 && (
          <Typography color="textSecondary">门票和住宿需要实名，请先新增每一位出行人。</Typography>
        )}
        <TravelerPicker travelers={travelers} />
      </SectionCard>
      <SectionCard title="门票和住宿" hint="合成一个订单，有一项订不到就都不下单">
        {items.map((item) => (
          <FormControlLabel
            key={item.key}
            label={<ItemLabel item={item} />}
            control={<Checkbox checked={!skippedKeys.includes(item.key)} />}
            onChange={(_, isChecked) => setItemSelected(item.key, isChecked)}
          />
        ))}
      </SectionCard>

      {result && (
        <SectionCard title="费用明细">
          <FactList>
            {result.quote.lines.map((line, index) => (
              <Fact key={index} name={describeQuoteLine(line)}>
                {line.price_fen === 0 ? "免费" : formatMoney(line.price_fen)}
              </Fact>
            ))}
            {result.quote.discount_fen > 0 && (
              <Fact name="优惠券">{formatMoney(-result.quote.discount_fen)}</Fact>
            )}
          </FactList>
        </SectionCard>
      )}
      <Form method="post" {...getFormProps(form)}>
        <IdempotencyKeyInput key={result?.selections_json} initialValue={idempotencyKey} />
        <input type="hidden" name="selections" value={result?.selections_json ?? ""} />
        <input type="hidden" name="expected_total_fen" value={result?.quote.total_fen ?? ""} />
        <input type="hidden" name="coupon_claim_id" value={result?.quote.coupon_claim_id ?? ""} />
        <SectionCard title="联系人">
          <ContactFields fields={fields} />
        </SectionCard>
      </Form>
    </Page>
  );
}

function describeQuoteLine(line: OrderQuoteLine) {
  const names = [line.place_name ?? line.product_name, line.traveler_name, line.variant_name];
  return names.filter(Boolean).join(" · ") + (line.is_duplicate_admission ? "（已买过）" : "");
}

function ItemLabel({ item }: { item: TripBookingItem }) {
  const timing = item.night_count ? `住 ${item.night_count} 晚` : item.start_time;
  return (
    <>
      {item.place_name} · {item.product_name}
      <Typography
        component="span"
        variant="caption"
        color="textSecondary"
        sx={{ display: "block" }}
      >
        {formatDate(item.date)} {timing} · {getRefundLabel(item.refund_terms)}
      </Typography>
    </>
  );
}

export const action = (args: Route.ActionArgs) => submitOrder(args);

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

export const shouldRevalidate = revalidateAfterRefusal;
