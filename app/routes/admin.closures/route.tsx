import { useState } from "react";
import { getPlaceRecord, listClosures } from "~/api/generated";
import { AdminForm } from "~/components/console/AdminForm";
import { AdminGrid } from "~/components/console/AdminGrid";
import { RowPicker } from "~/components/console/RowPicker";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { formatIsoDate } from "~/lib/dates";
import { submitToServer } from "~/lib/network";
import { parseRowId } from "~/lib/row-routes.server";
import { getPageNumber } from "~/lib/search-params";
import { usePolling } from "~/lib/use-polling";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/route";
import { columns } from "./columns";
import { PreviewSheet } from "./PreviewSheet";
import { closureSchema } from "./schema";

export { action } from "./action.server";

export async function loader({ context, url }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const placeId = url.searchParams.get("place_id");
  const [page, place] = await Promise.all([
    listClosures({ client, query: { page: getPageNumber(url) } }),
    placeId ? getPlaceRecord({ client, path: { place_id: parseRowId(placeId) } }) : null,
  ]);
  return {
    page,
    place: place && { id: place.id, name: place.name },
    today: formatIsoDate(Date.now()),
  };
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

export default function ClosuresPage(props: Route.ComponentProps) {
  const { page } = props.loaderData;
  usePolling(page.items.some((closure) => closure.pending_order_count > 0));
  return (
    <>
      <ClosureForm key={page.total_count} {...props} />
      <AdminGrid
        label="闭园记录"
        page={page}
        columns={columns}
        empty={{ title: "还没有闭园记录", hint: "遇到洪水、台风或检修时，在上方发起闭园" }}
      />
    </>
  );
}

function ClosureForm({ loaderData: { place, today }, actionData }: Route.ComponentProps) {
  const [dismissedResult, setDismissedResult] = useState<object>();
  const hasPreview = actionData && "preview" in actionData;
  const [form, fields] = useSchemaForm({
    schema: closureSchema,
    lastResult: hasPreview ? undefined : actionData,
    defaultValue: { start_date: today, end_date: today },
  });
  return (
    <SectionCard title="发起闭园" hint="先预览影响，确认后才会停售和退款">
      <AdminForm form={form} submitLabel="预览影响">
        <FieldRow>
          <RowPicker field={fields.place_id} label="景区" resource="places" defaultRow={place} />
          <InputField field={fields.start_date} label="开始日期" type="date" />
          <InputField field={fields.end_date} label="结束日期" type="date" />
        </FieldRow>
        <InputField
          field={fields.reason}
          label="闭园原因"
          helperText="会显示在景区页面和游客的通知里"
        />
      </AdminForm>
      {hasPreview && actionData !== dismissedResult && (
        <PreviewSheet {...actionData} onClose={() => setDismissedResult(actionData)} />
      )}
    </SectionCard>
  );
}
