import { getFormProps } from "@conform-to/react";
import Alert from "@mui/material/Alert";
import Box from "@mui/material/Box";
import Typography from "@mui/material/Typography";
import type { ReactNode } from "react";
import { Form, useActionData, useNavigation } from "react-router";
import { ContactFields } from "~/components/forms/ContactFields";
import { FormErrors } from "~/components/forms/FormErrors";
import { IdempotencyKeyInput } from "~/components/forms/IdempotencyKeyInput";
import { SubmitButton } from "~/components/forms/SubmitButton";
import { Page } from "~/components/layout/Page";
import { Price } from "~/components/Price";
import { PurchaseBar } from "~/components/PurchaseBar";
import { SectionCard } from "~/components/SectionCard";
import { checkoutSchema } from "~/lib/checkout-schema";
import type { submitOrder } from "~/lib/checkout.server";
import { formatMoney } from "~/lib/money";
import { useSchemaForm } from "~/lib/use-schema-form";
import { CouponPicker } from "./CouponPicker";
import { QuoteDetails, QuoteDetailsButton } from "./QuoteDetails";
import type { Checkout } from "./types";

interface CheckoutFormProps {
  checkout: Checkout;
  backTo: string;
  /** The kind's terms, shown last. */
  terms: ReactNode;
  /** The sections in which the buyer chooses. */
  children: ReactNode;
}

/** The part of checkout that every kind shares: contact, total and submission. */
export function CheckoutForm({ checkout, backTo, terms, children }: CheckoutFormProps) {
  const { contact, quote, refusal, prompt } = checkout;
  const [form, fields] = useSchemaForm({
    schema: checkoutSchema,
    lastResult: useActionData<typeof submitOrder>(),
    defaultValue: contact,
  });
  const navigation = useNavigation();
  const isRepricing = navigation.state === "loading" && !navigation.formMethod;
  const isBookable = quote?.lines.every((line) => !line.is_duplicate_admission) ?? false;
  const selectionsJson = JSON.stringify(checkout.selections);

  const aside = (
    <Box sx={{ display: "grid", gap: { md: 1.5 } }}>
      <FormErrors errors={refusal ? [refusal] : form.errors} />
      <PurchaseBar
        details={quote && <QuoteDetails quote={quote} />}
        summary={
          <Typography component="div" aria-live="polite" color="textSecondary">
            {quote ? (
              <>
                合计 <Price amountFen={quote.total_fen} size="large" freeLabel="免费" />
                <Typography
                  variant="caption"
                  component="div"
                  sx={{ display: "flex", columnGap: 1 }}
                >
                  {quote.discount_fen > 0 && <span>已优惠 {formatMoney(quote.discount_fen)}</span>}
                  <QuoteDetailsButton quote={quote} />
                </Typography>
              </>
            ) : refusal ? (
              "请调整后再提交"
            ) : (
              prompt
            )}
          </Typography>
        }
      >
        <SubmitButton form={form.id} color="price" disabled={!isBookable || isRepricing}>
          提交订单
        </SubmitButton>
      </PurchaseBar>
    </Box>
  );

  return (
    <Page title="填写订单" backTo={backTo} aside={aside}>
      {checkout.flashSaleId && (
        <Alert severity="warning" role="note">
          {quote && !quote.lines.some((line) => line.is_flash_sale)
            ? "当前所选不享受抢购价，下单后请在 5 分钟内付款。"
            : "限时抢购：按抢购价结算，下单后请在 5 分钟内付款。"}
        </Alert>
      )}
      {children}
      {quote && <CouponPicker quote={quote} />}
      <Form method="post" preventScrollReset {...getFormProps(form)}>
        <input type="hidden" name="selections" value={selectionsJson} />
        <input type="hidden" name="expected_total_fen" value={quote?.total_fen ?? ""} />
        <input type="hidden" name="coupon_claim_id" value={quote?.coupon_claim_id ?? ""} />
        <input type="hidden" name="flash_sale_id" value={checkout.flashSaleId ?? ""} />
        <IdempotencyKeyInput key={selectionsJson} initialValue={checkout.idempotencyKey} />
        <SectionCard title="联系人" hint="有变动时通知你">
          <Box sx={{ display: "grid", gridTemplateColumns: { sm: "1fr 1fr" }, gap: 2, mt: 0.5 }}>
            <ContactFields fields={fields} />
          </Box>
        </SectionCard>
      </Form>
      {terms}
    </Page>
  );
}
