import { href } from "react-router";
import { getProfile, getUserRecord, updateUserAccess, type Role } from "~/api/generated";
import { vUserAccessUpdate } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { roleLabels } from "~/components/console/labels";
import { buildPickedRow, RowPicker } from "~/components/console/RowPicker";
import { CheckboxField } from "~/components/forms/CheckboxField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { redirectWithToast } from "~/lib/redirects";
import { parseRowId } from "~/lib/row-routes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/admin.users.$userId";

const roleDescriptions: Record<Role, string> = {
  traveler: "不能进入运营台",
  gate_clerk: "只能核销所属商家的凭证",
  merchant_operator: "管理所属商家的场所、商品、订单和报表",
  support_agent: "处理全平台的订单、退款和客诉",
  content_editor: "维护全平台的场所资料和内容，不涉及价格和订单",
  admin: "拥有全部权限，可以分配角色",
};

export default function UserPage({ loaderData: user, actionData }: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({
    schema: vUserAccessUpdate,
    lastResult: actionData,
    defaultValue: user,
  });
  const role = (fields.role.value ?? user.role) as Role;
  return (
    <AdminForm form={form} version={user.version} cancelTo={href("/admin/users")}>
      <SectionCard title={user.nickname} hint={user.email ?? user.username}>
        <SelectField
          field={fields.role}
          label="角色"
          options={listOptions(roleLabels)}
          helperText={roleDescriptions[role]}
        />
        {(role === "gate_clerk" || role === "merchant_operator") && (
          <RowPicker
            field={fields.merchant_id}
            label="所属商家"
            resource="merchants"
            defaultRow={buildPickedRow(user.merchant_id, user.merchant_name)}
          />
        )}
        <CheckboxField
          field={fields.is_disabled}
          label="停用账号（立即退出所有设备，且不能再登录）"
        />
      </SectionCard>
    </AdminForm>
  );
}

export function loader({ context, params }: Route.LoaderArgs) {
  return getUserRecord({
    client: getApiClient(context),
    path: { user_id: parseRowId(params.userId) },
  });
}

export async function action({ context, params, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  const path = { user_id: parseRowId(params.userId) };
  return submitForm(await request.formData(), vUserAccessUpdate, async (body) => {
    const isOwnAccount = (await getProfile({ client })).id === path.user_id;
    await updateUserAccess({ client, path, body });
    const losesAccess = isOwnAccount && body.role !== "admin";
    return redirectWithToast(href(losesAccess ? "/me" : "/admin/users"), "已保存，立即生效");
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
