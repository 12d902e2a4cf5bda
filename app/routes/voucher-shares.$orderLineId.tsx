import { getFormProps } from "@conform-to/react";
import Button from "@mui/material/Button";
import TextField from "@mui/material/TextField";
import Typography from "@mui/material/Typography";
import { Form, href } from "react-router";
import * as v from "valibot";
import { createVoucherShareLink, getVoucherShare, revokeVoucherShareLink } from "~/api/generated";
import { ConfirmedAction } from "~/components/ConfirmedAction";
import { stackedFormStyle } from "~/components/forms/form-style";
import { FormErrors } from "~/components/forms/FormErrors";
import { SubmitButton } from "~/components/forms/SubmitButton";
import { Page } from "~/components/layout/Page";
import { SectionCard } from "~/components/SectionCard";
import { SaveVoucherImage } from "~/components/vouchers/SaveVoucherImage";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { revalidateAfterRefusal } from "~/lib/revalidation";
import { parseRowId } from "~/lib/row-routes.server";
import { requireSession } from "~/lib/session.server";
import { describeHolder, listVoucherFacts } from "~/lib/shared-voucher";
import { useSchemaForm } from "~/lib/use-schema-form";
import { useShareLink } from "~/lib/use-share-link";
import type { Route } from "./+types/voucher-shares.$orderLineId";

const schema = v.object({});

export function loader({ context, params }: Route.LoaderArgs) {
  requireSession(context);
  const path = { order_line_id: parseRowId(params.orderLineId) };
  return getVoucherShare({ client: getApiClient(context), path });
}

export async function action({ request, context, params }: Route.ActionArgs) {
  const changeLink = request.method === "DELETE" ? revokeVoucherShareLink : createVoucherShareLink;
  const path = { order_line_id: parseRowId(params.orderLineId) };
  return submitForm(await request.formData(), schema, async () => {
    await changeLink({ client: getApiClient(context), path });
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

export const shouldRevalidate = revalidateAfterRefusal;

export default function VoucherSharePage({ loaderData, actionData }: Route.ComponentProps) {
  const { order_number, voucher, url } = loaderData;
  const [form] = useSchemaForm({ schema, lastResult: actionData });
  return (
    <Page
      title="分享给同行人"
      backTo={href("/orders/:orderNumber", { orderNumber: order_number })}
      width="form"
    >
      <SectionCard title={describeHolder(voucher)}>
        <Typography>{voucher.product_name}</Typography>
        {listVoucherFacts(voucher).map(({ label, value }) => (
          <Typography key={label} variant="body2" color="textSecondary">
            {label}：{value}
          </Typography>
        ))}
      </SectionCard>
      <SectionCard title="对方不用登录就能出示">
        <Typography color="textSecondary">
          链接用大字显示这一张凭证、集合地点和要带的证件，不含价格、证件号和其他出行人。拿到链接的人都能使用凭证，请只发给本人。
        </Typography>
        {url ? (
          <LinkActions url={url} title={`${voucher.product_name}的凭证`} />
        ) : (
          <Form method="post" {...getFormProps(form)} style={stackedFormStyle}>
            <FormErrors errors={form.errors} />
            <SubmitButton>生成链接</SubmitButton>
          </Form>
        )}
        <SaveVoucherImage voucher={voucher} variant="tonal" />
      </SectionCard>
    </Page>
  );
}

function LinkActions({ url, title }: { url: string; title: string }) {
  const shareLink = useShareLink();
  return (
    <>
      <TextField
        label="凭证链接"
        value={url}
        onFocus={({ target }) => target.select()}
        slotProps={{ htmlInput: { readOnly: true } }}
      />
      <Button variant="contained" size="large" onClick={() => shareLink({ title, url })}>
        发送链接
      </Button>
      <ConfirmedAction
        title="撤回这个链接？"
        confirmLabel="撤回"
        values={{}}
        renderTrigger={(openDialog) => (
          <Button color="error" onClick={openDialog}>
            撤回链接
          </Button>
        )}
      >
        撤回后链接立即失效。对方已经保存的图片仍然可以入园。
      </ConfirmedAction>
    </>
  );
}
