import { href } from "react-router";
import { createDish, deleteDish, getDishRecord, updateDish } from "~/api/generated";
import { vDishInput, vDishUpdate } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { CoverPicker } from "~/components/console/CoverPicker";
import { DeleteButton } from "~/components/DeleteButton";
import { YuanField } from "~/components/forms/ConvertedFields";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { UploadField } from "~/components/forms/UploadField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { listCityOptions } from "~/lib/cities.server";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { parseRowId, submitRowForm } from "~/lib/row-routes.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import { dishCategoryLabels, spiceLabels } from "~/lib/venue-labels";
import type { Route } from "./+types/admin.dishes.$dishId";

const listPath = href("/admin/dishes");

export default function DishEditorPage({
  loaderData: { dish, cities },
  actionData,
}: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({
    schema: vDishInput,
    lastResult: actionData,
    defaultValue: dish ?? { cover: "banquet" },
  });
  const deleteButton = dish && <DeleteButton name={dish.name}>餐厅的菜单不受影响。</DeleteButton>;
  return (
    <AdminForm form={form} version={dish?.version} cancelTo={listPath} actions={deleteButton}>
      <SectionCard title={dish ? "编辑特色菜" : "新建特色菜"}>
        <FieldRow>
          <InputField
            field={fields.name}
            label="菜名"
            helperText="菜单上有同名菜品的餐厅会自动列出"
          />
          <SelectField
            field={fields.category}
            label="类别"
            options={listOptions(dishCategoryLabels)}
          />
          <SelectField field={fields.city_code} label="城市" options={cities} />
        </FieldRow>
        <FieldRow>
          <InputField field={fields.ingredients} label="主要食材" />
          <SelectField
            field={fields.spice_level}
            label="辣度"
            options={spiceLabels.map((label, value) => ({ value, label }))}
          />
          <YuanField field={fields.typical_price_fen} label="参考价" />
        </FieldRow>
        <InputField field={fields.description} label="介绍" multiline minRows={4} />
        <UploadField
          field={fields.photo_ids}
          label="照片"
          visibility="public"
          maxCount={9}
          defaultImages={dish?.photos}
        />
        <CoverPicker field={fields.cover} />
      </SectionCard>
    </AdminForm>
  );
}

export async function loader({ context, params: { dishId } }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const [dish, cities] = await Promise.all([
    dishId === "new" ? null : getDishRecord({ client, path: { dish_id: parseRowId(dishId) } }),
    listCityOptions(client),
  ]);
  return { dish, cities };
}

export function action({ context, params, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  return submitRowForm(request, params.dishId, {
    listPath,
    inputSchema: vDishInput,
    updateSchema: vDishUpdate,
    createRow: (body) => createDish({ client, body }),
    updateRow: (dish_id, body) => updateDish({ client, path: { dish_id }, body }),
    deleteRow: (dish_id) => deleteDish({ client, path: { dish_id } }),
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
