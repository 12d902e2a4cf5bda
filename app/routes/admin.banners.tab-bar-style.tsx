import Typography from "@mui/material/Typography";
import { getAdminTabBarStyle, updateTabBarStyle } from "~/api/generated";
import { vTabBarStyleInput } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { UploadField } from "~/components/forms/UploadField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { redirectWithToast } from "~/lib/redirects";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/admin.banners.tab-bar-style";

const LIST_PATH = "/admin/banners?position=tab_bar";

export function loader({ context }: Route.LoaderArgs) {
  return getAdminTabBarStyle({ client: getApiClient(context) });
}

export async function action({ request, context }: Route.ActionArgs) {
  return submitForm(await request.formData(), vTabBarStyleInput, async (body) => {
    await updateTabBarStyle({ client: getApiClient(context), body });
    return redirectWithToast(LIST_PATH, "已保存，用户下次打开时生效");
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

export default function TabBarStylePage({ loaderData: style, actionData }: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({
    schema: vTabBarStyleInput,
    lastResult: actionData,
    defaultValue: style,
  });
  return (
    <AdminForm form={form} cancelTo={LIST_PATH}>
      <SectionCard title="导航样式">
        <Typography color="textSecondary">
          颜色用于图标；有背景图时也用于文字，请选深色背景配浅色文字。
        </Typography>
        <FieldRow>
          <InputField field={fields.color} label="未选中颜色" helperText="如 #999999，不填用默认" />
          <InputField
            field={fields.selected_color}
            label="选中颜色"
            helperText="默认 #00C8C5，有背景图时 #FFE69D"
          />
        </FieldRow>
        <UploadField
          field={fields.background_image_id}
          label="背景图"
          visibility="public"
          defaultImages={style.background_image ? [style.background_image] : []}
        />
      </SectionCard>
    </AdminForm>
  );
}
