import { getFormProps } from "@conform-to/react";
import Alert from "@mui/material/Alert";
import Button from "@mui/material/Button";
import Checkbox from "@mui/material/Checkbox";
import FormControlLabel from "@mui/material/FormControlLabel";
import Typography from "@mui/material/Typography";
import { useState } from "react";
import { Form, href, useNavigate, useNavigation } from "react-router";
import type { TripBookingItem } from "~/api/generated";
import { FormErrors } from "~/components/forms/FormErrors";
import { IdempotencyKeyInput } from "~/components/forms/IdempotencyKeyInput";
import { InputField } from "~/components/forms/InputField";
import { Page } from "~/components/layout/Page";
import { Price } from "~/components/Price";
import { PurchaseBar } from "~/components/PurchaseBar";
import { SectionCard } from "~/components/SectionCard";
import { EmptyState } from "~/components/states/EmptyState";
import { TravelerDialog } from "~/components/travelers/TravelerDialog";
import { formatDate } from "~/lib/dates";
import { formatMoney } from "~/lib/money";
import { submitToServer } from "~/lib/network";
import { getRefundLabel } from "~/lib/product-terms";
import { revalidateAfterRefusal } from "~/lib/revalidation";
import { useSchemaForm } from "~/lib/use-schema-form";
import { useSearchLink } from "~/lib/use-search-link";
import { checkoutSchema } from "../checkout.$productId/schema";
import type { Route } from "./+types/route";

export { action } from "../checkout.$productId/action";
export { loader } from "./loader.server";

export default function TripBookingPage({ loaderData, actionData, params }: Route.ComponentProps) {
  const { partySize, items, travelers, contact, result, problem, idempotencyKey } = loaderData;
  const [travelerIds, toggleTraveler] = useListParameter("travelers");
  const [skippedKeys, toggleItem] = useListParameter("skip");
  const [isAddingTraveler, setIsAddingTraveler] = useState(false);
  const isBusy = useNavigation().state !== "idle";
  const [form, fields] = useSchemaForm({
    schema: checkoutSchema,
    lastResult: actionData,
    defaultValue: contact,
  });
  const pageProps = { title: "预订行程", backTo: href("/trips/:tripId", params) };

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
            disabled={!result || Boolean(problem)}
          >
            提交订单
          </Button>
        </PurchaseBar>
      }
    >
      <SectionCard
        title="出行人"
        hint={`行程按 ${partySize} 人规划，已选 ${travelerIds.length} 人`}
        action={<Button onClick={() => setIsAddingTraveler(true)}>新增</Button>}
      >
        <div>
          {travelers.length === 0 && (
            <Typography color="textSecondary">
              门票和住宿需要实名，请先新增每一位出行人。
            </Typography>
          )}
          {travelers.map(({ id, name }) => (
            <FormControlLabel
              key={id}
              label={name}
              control={<Checkbox checked={travelerIds.includes(String(id))} />}
              onChange={() => toggleTraveler(String(id))}
            />
          ))}
        </div>
      </SectionCard>
      <SectionCard title="门票和住宿" hint="合成一个订单，有一项订不到就都不下单">
        {items.map((item) => (
          <FormControlLabel
            key={item.key}
            label={<ItemLabel item={item} />}
            control={<Checkbox checked={!skippedKeys.includes(item.key)} />}
            onChange={() => toggleItem(item.key)}
          />
        ))}
      </SectionCard>
      {problem && <Alert severity="error">{problem}</Alert>}
      {result && (
        <SectionCard title="费用明细">
          {result.quote.lines.map((line, index) => (
            <Typography key={index} variant="body2" sx={lineStyle}>
              <span>
                {line.place_name ?? line.product_name} · {line.traveler_name} · {line.variant_name}
                {line.is_duplicate_admission && "（已买过）"}
              </span>
              <b>{line.price_fen === 0 ? "免费" : formatMoney(line.price_fen)}</b>
            </Typography>
          ))}
          {result.quote.discount_fen > 0 && (
            <Typography variant="body2" sx={lineStyle}>
              <span>优惠</span>
              <b>−{formatMoney(result.quote.discount_fen)}</b>
            </Typography>
          )}
        </SectionCard>
      )}
      <Form method="post" {...getFormProps(form)}>
        <IdempotencyKeyInput key={result?.selections_json} initialValue={idempotencyKey} />
        <input type="hidden" name="selections" value={result?.selections_json ?? ""} />
        <input type="hidden" name="expected_total_fen" value={result?.quote.total_fen ?? ""} />
        <input type="hidden" name="coupon_claim_id" value={result?.quote.coupon_claim_id ?? ""} />
        <SectionCard title="联系人">
          <InputField field={fields.contact_name} label="联系人姓名" autoComplete="name" />
          <InputField
            field={fields.contact_phone_number}
            label="联系手机"
            type="tel"
            autoComplete="tel"
          />
          <FormErrors errors={form.errors} />
        </SectionCard>
      </Form>
      <TravelerDialog
        open={isAddingTraveler}
        onClose={() => setIsAddingTraveler(false)}
        onSaved={({ id }) => {
          setIsAddingTraveler(false);
          toggleTraveler(String(id));
        }}
      />
    </Page>
  );
}

const lineStyle = {
  display: "flex",
  justifyContent: "space-between",
  gap: 2,
  "& b": { flex: "none" },
} as const;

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

/** A comma-separated search parameter. Changing it reloads the quote. */
function useListParameter(name: string) {
  const navigate = useNavigate();
  const { searchParams, getSearchLink } = useSearchLink();
  const [values, setValues] = useState(searchParams.get(name)?.split(",") ?? []);
  function toggleValue(value: string) {
    const changed = values.includes(value) ? values.filter((v) => v !== value) : [...values, value];
    setValues(changed);
    const path = getSearchLink({ [name]: changed.join(",") });
    void navigate(path, { replace: true, preventScrollReset: true });
  }
  return [values, toggleValue] as const;
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

export const shouldRevalidate = revalidateAfterRefusal;
