import Button from "@mui/material/Button";
import { href } from "react-router";
import * as v from "valibot";
import { createPassBatch, listIssuedPasses, listPassBatches, voidPassBatch } from "~/api/generated";
import { vListPassBatchesQuery, vPassBatchInput } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { AdminGrid } from "~/components/console/AdminGrid";
import { KeywordFilter } from "~/components/console/GridFilters";
import { RowPicker } from "~/components/console/RowPicker";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { redirectWithToast } from "~/lib/redirects";
import { parseSearchQuery } from "~/lib/search-query.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/route";
import { batchColumns, passColumns } from "./columns";

const tabs = {
  name: "list",
  options: [
    { value: "batches", label: "发卡批次" },
    { value: "passes", label: "用户的年卡" },
  ],
};

export default function PassesPage({
  loaderData: { batches, passes },
  actionData,
}: Route.ComponentProps) {
  const productsLink = (
    <Button variant="tonal" href={`${href("/admin/products")}?kind=annual_pass`}>
      年卡商品与权益
    </Button>
  );
  if (passes) {
    return (
      <AdminGrid
        label="用户的年卡"
        page={passes}
        columns={passColumns}
        tabs={tabs}
        filters={<KeywordFilter label="卡号 / 持卡人" />}
        actions={productsLink}
        empty={{ title: "还没有人持有年卡", hint: "售出或领取的年卡会出现在这里" }}
      />
    );
  }
  return (
    <>
      <AdminGrid
        label="发卡批次"
        page={batches}
        columns={batchColumns}
        tabs={tabs}
        filters={<KeywordFilter label="批次 / 年卡名称" />}
        actions={productsLink}
        empty={{ title: "还没有发过卡", hint: "在下方生成一批卡号和卡密" }}
      />
      <BatchForm key={batches.total_count} actionData={actionData} />
    </>
  );
}

function BatchForm({ actionData }: Pick<Route.ComponentProps, "actionData">) {
  const [form, fields] = useSchemaForm({ schema: vPassBatchInput, lastResult: actionData });
  return (
    <SectionCard title="批量发卡" hint="按年卡当前的权益生成，不占用在售库存">
      <AdminForm form={form} submitLabel="生成卡密">
        <FieldRow>
          <RowPicker
            field={fields.product_id}
            label="年卡"
            resource="products"
            kinds={["annual_pass"]}
          />
          <InputField field={fields.name} label="批次名称" />
          <InputField
            field={fields.card_count}
            label="张数"
            type="number"
            helperText="每批最多 1000 张"
          />
        </FieldRow>
      </AdminForm>
    </SectionCard>
  );
}

export async function loader({ context, url }: Route.LoaderArgs) {
  const options = {
    client: getApiClient(context),
    query: parseSearchQuery(url, vListPassBatchesQuery),
  };
  return url.searchParams.get("list") === "passes"
    ? { passes: await listIssuedPasses(options) }
    : { batches: await listPassBatches(options) };
}

export async function action({ context, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  const formData = await request.formData();
  if (request.method === "DELETE") {
    return submitForm(formData, v.object({ batch_id: v.number() }), async (path) => {
      await voidPassBatch({ client, path });
    });
  }
  return submitForm(formData, vPassBatchInput, async (body) => {
    await createPassBatch({ client, body });
    return redirectWithToast(href("/admin/passes"), "已生成，可以下载卡密");
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
