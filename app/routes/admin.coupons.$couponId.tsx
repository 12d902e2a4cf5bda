import { href } from "react-router";
import { createCoupon, deleteCoupon, getCouponRecord, updateCoupon } from "~/api/generated";
import { vCouponInput, vCouponUpdate } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { publicationLabels } from "~/components/console/GridCells";
import { buildPickedRow, RowPicker } from "~/components/console/RowPicker";
import { DeleteButton } from "~/components/DeleteButton";
import { DateTimeField, YuanField } from "~/components/forms/ConvertedFields";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { productKindLabels } from "~/lib/product-terms";
import { parseRowId, submitRowForm } from "~/lib/row-routes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/admin.coupons.$couponId";

const listPath = href("/admin/coupons");
const newCoupon = { status: "draft", threshold_fen: 0, limit_per_user: 1 };

export default function CouponPage({ loaderData: { coupon }, actionData }: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({
    schema: vCouponInput,
    lastResult: actionData,
    defaultValue: coupon ?? newCoupon,
  });
  const deleteButton = coupon && (
    <DeleteButton name={coupon.name}>只能删除没人领过的券。要停止发放，请改为草稿。</DeleteButton>
  );
  return (
    <AdminForm form={form} version={coupon?.version} cancelTo={listPath} actions={deleteButton}>
      <SectionCard
        title={coupon ? "编辑优惠券" : "新建优惠券"}
        hint="有人领取后，优惠和适用范围不能再改"
      >
        <FieldRow>
          <InputField field={fields.name} label="名称" />
          <SelectField
            field={fields.status}
            label="状态"
            options={listOptions(publicationLabels)}
            helperText="草稿不能领取，已领的券不受影响"
          />
        </FieldRow>
        <FieldRow>
          <YuanField field={fields.amount_fen} label="减免金额" helperText="折扣券填最多减多少" />
          <InputField
            field={fields.percent_off}
            label="减免百分比（选填）"
            type="number"
            helperText="填 10 即 9 折；留空为满减券"
          />
          <YuanField
            field={fields.threshold_fen}
            label="使用门槛"
            helperText="只算适用商品；0 为无门槛"
          />
        </FieldRow>
      </SectionCard>
      <SectionCard title="适用范围" hint="都留空则全场通用">
        <FieldRow>
          <SelectField
            field={fields.product_kind}
            label="商品类型"
            options={listOptions(productKindLabels, "不限")}
          />
          <RowPicker
            field={fields.merchant_id}
            label="商家（选填）"
            resource="merchants"
            defaultRow={buildPickedRow(coupon?.merchant_id, coupon?.merchant_name)}
          />
          <RowPicker
            field={fields.product_id}
            label="商品（选填）"
            resource="products"
            defaultRow={buildPickedRow(coupon?.product_id, coupon?.product_name)}
          />
        </FieldRow>
      </SectionCard>
      <SectionCard title="发放">
        <FieldRow>
          <DateTimeField field={fields.starts_at} label="开始领取" />
          <DateTimeField field={fields.ends_at} label="截止领取" />
        </FieldRow>
        <FieldRow>
          <InputField field={fields.total_count} label="发放总量" type="number" />
          <InputField field={fields.limit_per_user} label="每人限领" type="number" />
          <InputField
            field={fields.valid_day_count}
            label="领取后有效天数（选填）"
            type="number"
            helperText="留空则到截止领取时失效"
          />
        </FieldRow>
      </SectionCard>
    </AdminForm>
  );
}

export async function loader({ context, params }: Route.LoaderArgs) {
  if (params.couponId === "new") return { coupon: null };
  const path = { coupon_id: parseRowId(params.couponId) };
  return { coupon: await getCouponRecord({ client: getApiClient(context), path }) };
}

export function action({ context, params, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  return submitRowForm(request, params.couponId, {
    listPath,
    inputSchema: vCouponInput,
    updateSchema: vCouponUpdate,
    createRow: (body) => createCoupon({ client, body }),
    updateRow: (coupon_id, body) => updateCoupon({ client, path: { coupon_id }, body }),
    deleteRow: (coupon_id) => deleteCoupon({ client, path: { coupon_id } }),
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
