import { FormProvider } from "@conform-to/react";
import { href } from "react-router";
import * as v from "valibot";
import {
  createProduct,
  deleteProduct,
  getPlaceRecord,
  getProductRecord,
  listProductCoveredPlaces,
  updateProduct,
} from "~/api/generated";
import { vProductCreation, vProductKind, vProductUpdate } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { ProductTabs } from "~/components/console/ProductTabs";
import { DeleteButton } from "~/components/DeleteButton";
import { getApiClient } from "~/lib/api.server";
import { listCityOptions } from "~/lib/cities.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { redirectWithToast } from "~/lib/redirects";
import { parseRowId, submitDeletion } from "~/lib/row-routes.server";
import type { Route } from "./+types/route";
import { BasicFields, NoteFields, RefundFields } from "./CommonFields";
import { kindEditors } from "./kind-editors";
import { useProductForm } from "./use-product-form";

const listPath = href("/admin/products");
const kindSchema = v.fallback(vProductKind, "ticket");

export default function ProductPage({
  loaderData: { product, kind, cities, place },
  actionData,
}: Route.ComponentProps) {
  const editor = kindEditors[kind];
  const [form, fields] = useProductForm(kind, editor, product, actionData);
  const deleteButton = product && (
    <DeleteButton name={product.name}>
      库存和价格会一起删除，不能恢复。有过订单的商品不能删除，可以改为草稿。
    </DeleteButton>
  );
  return (
    <>
      {product && <ProductTabs product={product} tab="terms" hasCalendar={editor.hasCalendar} />}
      <AdminForm form={form} version={product?.version} cancelTo={listPath} actions={deleteButton}>
        <input type="hidden" name="details.kind" value={kind} />
        <BasicFields
          fields={fields}
          product={product}
          editor={editor}
          cities={cities}
          defaultPlace={place}
        />
        <FormProvider context={form.context}>
          <editor.Fields form={form} fields={fields} />
        </FormProvider>
        {editor.inheritsTerms ? (
          <input type="hidden" name="refund_terms.late_fee_percent" value={0} />
        ) : (
          <RefundFields form={form} fields={fields} />
        )}
        <NoteFields fields={fields} />
      </AdminForm>
    </>
  );
}

export async function loader({ context, params, url }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const placeId = url.searchParams.get("place_id");
  const [product, cities, place] = await Promise.all([
    params.productId === "new"
      ? null
      : getProductRecord({ client, path: { product_id: parseRowId(params.productId) } }),
    listCityOptions(client),
    placeId ? getPlaceRecord({ client, path: { place_id: parseRowId(placeId) } }) : null,
  ]);
  const kind = product?.kind ?? v.parse(kindSchema, url.searchParams.get("kind"));
  const coveredPlaces =
    product?.kind === "annual_pass"
      ? await listProductCoveredPlaces({ client, path: { product_id: product.id } })
      : [];
  return { product, kind, cities, place, coveredPlaces };
}

export async function action({ context, params, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  const getPath = () => ({ product_id: parseRowId(params.productId) });
  if (request.method === "DELETE")
    return submitDeletion(listPath, () => deleteProduct({ client, path: getPath() }));

  const formData = await request.formData();
  const editor = kindEditors[v.parse(kindSchema, formData.get("details.kind"))];
  const details = editor.detailsSchema;
  if (params.productId === "new") {
    return submitForm(
      formData,
      v.object({ ...vProductCreation.entries, details }),
      async (body) => {
        const { id } = await createProduct({ client, body });
        if (!editor.hasCalendar) return redirectWithToast(listPath, "商品已创建");
        const calendarPath = href("/admin/products/:productId/calendar", { productId: String(id) });
        return redirectWithToast(calendarPath, "商品已创建，请设置库存");
      },
    );
  }
  return submitForm(formData, v.object({ ...vProductUpdate.entries, details }), async (body) => {
    await updateProduct({ client, path: getPath(), body });
    return redirectWithToast(listPath, "已保存");
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
