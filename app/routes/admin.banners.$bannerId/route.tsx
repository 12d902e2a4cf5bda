import Typography from "@mui/material/Typography";
import { createBanner, deleteBanner, getAdminBanner, updateBanner } from "~/api/generated";
import { vBannerInput, vListAdminBannersQuery } from "~/api/generated/valibot.gen";
import { positionHints, positionLabels, statusLabels } from "~/components/banners/labels";
import { AdminForm } from "~/components/console/AdminForm";
import { DeleteButton } from "~/components/DeleteButton";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { listIconOptions } from "~/components/services/services.server";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { redirectWithToast } from "~/lib/redirects";
import { parseRowId, submitDeletion } from "~/lib/row-routes.server";
import { parseSearchQuery } from "~/lib/search-query.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/route";
import { PositionFields } from "./PositionFields";
import { SceneQrCode } from "./SceneQrCode";

export async function loader({ context, params, url }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const banner =
    params.bannerId === "new"
      ? undefined
      : await getAdminBanner({ client, path: { banner_id: parseRowId(params.bannerId) } });
  const position = banner?.position ?? parseSearchQuery(url, vListAdminBannersQuery).position;
  return { banner, position, iconOptions: listIconOptions() };
}

export async function action({ request, context, params }: Route.ActionArgs) {
  const client = getApiClient(context);
  if (params.bannerId === "new") {
    return submitForm(await request.formData(), vBannerInput, async (body) => {
      const { id } = await createBanner({ client, body });
      // A scene's editor shows its QR code.
      const nextPath =
        body.position === "scene" ? `/admin/banners/${id}` : getListPath(body.position);
      return redirectWithToast(nextPath, "已保存");
    });
  }
  const path = { banner_id: parseRowId(params.bannerId) };
  if (request.method === "DELETE") {
    const { position } = await getAdminBanner({ client, path });
    return submitDeletion(getListPath(position), () => deleteBanner({ client, path }));
  }
  return submitForm(await request.formData(), vBannerInput, async (body) => {
    await updateBanner({ client, path, body });
    return redirectWithToast(getListPath(body.position), "已保存");
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

export default function BannerPage(props: Route.ComponentProps) {
  const { banner } = props.loaderData;
  return (
    <>
      {banner?.position === "scene" && <SceneQrCode scene={banner} />}
      <BannerForm key={banner?.id} {...props} />
    </>
  );
}

function BannerForm({ loaderData, actionData }: Route.ComponentProps) {
  const { banner, position } = loaderData;
  const [form, fields] = useSchemaForm({
    schema: vBannerInput,
    lastResult: actionData,
    defaultValue: banner ?? { status: "ONLINE", sort_order: 0 },
  });
  return (
    <AdminForm
      form={form}
      version={banner?.version}
      cancelTo={getListPath(position)}
      actions={
        banner && (
          <DeleteButton name={banner.title}>
            点击次数会一起删除。只想暂时不显示，可以改为下线。
          </DeleteButton>
        )
      }
    >
      <input type="hidden" name={fields.position.name} value={position} />
      <SectionCard title={`${banner ? "编辑" : "新建"}${positionLabels[position]}`}>
        <Typography color="textSecondary">{positionHints[position]}</Typography>
        <InputField field={fields.title} label="标题" />
        <InputField
          field={fields.link}
          label="链接"
          helperText="站内路径（/scenic）、网址（https://…）、/pages/… 旧路径、小程序 ID、live 或 video"
        />
        <PositionFields fields={fields} {...loaderData} />
      </SectionCard>
      <SectionCard title="展示">
        <FieldRow>
          <SelectField field={fields.status} label="状态" options={listOptions(statusLabels)} />
          <InputField
            field={fields.start_date}
            label="开始日期"
            type="date"
            helperText="不填则即日起"
          />
          <InputField
            field={fields.end_date}
            label="结束日期"
            type="date"
            helperText="含当天，不填则长期"
          />
          <InputField field={fields.sort_order} label="排序" type="number" helperText="小的在前" />
        </FieldRow>
      </SectionCard>
    </AdminForm>
  );
}

function getListPath(position: string) {
  return `/admin/banners?position=${position}`;
}
