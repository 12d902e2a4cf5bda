import { href } from "react-router";
import {
  createFlashSale,
  deleteFlashSale,
  getFlashSaleRecord,
  updateFlashSale,
} from "~/api/generated";
import { vFlashSaleInput, vFlashSaleUpdate } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { publicationLabels } from "~/components/console/GridCells";
import { RowPicker } from "~/components/console/RowPicker";
import { DeleteButton } from "~/components/DeleteButton";
import { describeSaleProduct } from "~/components/flash-sales/SaleProgress";
import { DateTimeField, YuanField } from "~/components/forms/ConvertedFields";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { parseRowId, submitRowForm } from "~/lib/row-routes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/admin.flash-sales.$saleId";

const listPath = href("/admin/flash-sales");
const newSale = { status: "draft", limit_per_user: 2, limit_per_document: 1 };

export default function FlashSalePage({ loaderData: { sale }, actionData }: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({
    schema: vFlashSaleInput,
    lastResult: actionData,
    defaultValue: sale ?? newSale,
  });
  const deleteButton = sale && (
    <DeleteButton name={sale.title}>只能删除没有订单的场次。要停止抢购，请改为草稿。</DeleteButton>
  );
  return (
    <AdminForm form={form} version={sale?.version} cancelTo={listPath} actions={deleteButton}>
      <SectionCard title={sale ? "编辑场次" : "新建场次"}>
        <FieldRow>
          <InputField field={fields.title} label="场次名称" />
          <SelectField
            field={fields.status}
            label="状态"
            options={listOptions(publicationLabels)}
          />
        </FieldRow>
        <FieldRow>
          <RowPicker
            field={fields.product_id}
            label="门票、餐券或特产"
            kinds={["ticket", "meal", "goods"]}
            resource="products"
            defaultRow={sale && { id: sale.product_id, name: describeSaleProduct(sale) }}
            helperText="同时占用商品库存。餐券和特产取价格最低的规格"
          />
          <YuanField field={fields.price_fen} label="抢购价" />
        </FieldRow>
        <FieldRow>
          <DateTimeField field={fields.starts_at} label="开抢时间" />
          <DateTimeField field={fields.ends_at} label="结束时间" />
        </FieldRow>
        <FieldRow>
          <InputField
            field={fields.capacity}
            label="限量"
            type="number"
            helperText="包含已抢出的数量"
          />
          <InputField field={fields.limit_per_user} label="每个账号限抢" type="number" />
          <InputField
            field={fields.limit_per_document}
            label="每个证件限抢"
            helperText="只对门票生效"
            type="number"
          />
        </FieldRow>
      </SectionCard>
    </AdminForm>
  );
}

export async function loader({ context, params }: Route.LoaderArgs) {
  if (params.saleId === "new") return { sale: null };
  const path = { sale_id: parseRowId(params.saleId) };
  return { sale: await getFlashSaleRecord({ client: getApiClient(context), path }) };
}

export function action({ context, params, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  return submitRowForm(request, params.saleId, {
    listPath,
    inputSchema: vFlashSaleInput,
    updateSchema: vFlashSaleUpdate,
    createRow: (body) => createFlashSale({ client, body }),
    updateRow: (sale_id, body) => updateFlashSale({ client, path: { sale_id }, body }),
    deleteRow: (sale_id) => deleteFlashSale({ client, path: { sale_id } }),
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
