import Typography from "@mui/material/Typography";
import type { GridColDef } from "@mui/x-data-grid";
import { useState } from "react";
import { href, redirect } from "react-router";
import * as v from "valibot";
import { createImport, listImports, type ImportKind, type ImportResponse } from "~/api/generated";
import { vImportKind } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { AdminGrid } from "~/components/console/AdminGrid";
import { DownloadButton } from "~/components/console/DownloadButton";
import { TitleCell } from "~/components/console/GridCells";
import { SpreadsheetField } from "~/components/console/SpreadsheetField";
import { useStaffRole } from "~/components/console/use-staff";
import { FieldRow } from "~/components/forms/FieldRow";
import { SelectField } from "~/components/forms/SelectField";
import { StatusTag } from "~/components/orders/StatusTag";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { formatDateTime } from "~/lib/dates";
import { submitForm } from "~/lib/forms.server";
import { importKindLabels, importStatusLabels } from "~/lib/import-labels";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { getPageNumber } from "~/lib/search-params";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/route";

const MAX_FILE_BYTES = 10 * 1024 * 1024;

const schema = v.object({
  kind: vImportKind,
  file: v.pipe(v.file("请选择有内容的文件"), v.maxSize(MAX_FILE_BYTES, "文件不能超过 10 MB")),
});

export function loader({ context, url }: Route.LoaderArgs) {
  return listImports({ client: getApiClient(context), query: { page: getPageNumber(url) } });
}

export async function action({ context, request }: Route.ActionArgs) {
  return submitForm(await request.formData(), schema, async ({ kind, file }) => {
    const client = getApiClient(context);
    return redirect(getImportPath(await createImport({ client, query: { kind }, body: { file } })));
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

export default function ImportsPage({ loaderData: page, actionData }: Route.ComponentProps) {
  const [form, fields] = useSchemaForm({ schema, lastResult: actionData });
  const [kind, setKind] = useState<ImportKind>("places");
  const isEditor = useStaffRole() === "content_editor";
  return (
    <>
      <SectionCard title="上传表格" hint="先预览，确认后才会写入">
        <AdminForm
          form={form}
          encType="multipart/form-data"
          submitLabel="上传并预览"
          actions={
            <DownloadButton
              workbook="import-template"
              query={{ kind }}
              fileName={`${importKindLabels[kind]}导入模板`}
            >
              下载模板
            </DownloadButton>
          }
        >
          <Typography color="textSecondary">
            按模板填写，列的顺序不限。空白的单元格保持原值；有任何一处错误，整份文件都不会导入。
          </Typography>
          <FieldRow>
            <SelectField
              field={fields.kind}
              label="导入内容"
              options={listOptions(importKindLabels).filter(
                ({ value }) => !isEditor || value === "places",
              )}
              value={kind}
              onChange={(event) => setKind(event.target.value as ImportKind)}
            />
            <SpreadsheetField
              field={fields.file}
              helperText=".xlsx 或 CSV UTF-8，最多 20,000 行、10 MB"
            />
          </FieldRow>
        </AdminForm>
      </SectionCard>
      <AdminGrid
        label="导入记录"
        page={page}
        columns={columns}
        empty={{ title: "还没有导入记录", hint: "下载模板，填好后上传。记录保留 30 天" }}
      />
    </>
  );
}

function getImportPath({ id }: ImportResponse) {
  return href("/admin/imports/:importId", { importId: String(id) });
}

const columns: GridColDef<ImportResponse>[] = [
  {
    field: "file_name",
    headerName: "文件",
    flex: 1,
    minWidth: 200,
    renderCell: ({ row }) => (
      <TitleCell
        title={row.file_name}
        detail={importKindLabels[row.kind]}
        href={getImportPath(row)}
      />
    ),
  },
  {
    field: "status",
    headerName: "状态",
    renderCell: ({ row }) => <StatusTag label={importStatusLabels[row.status]} />,
  },
  { field: "added_count", headerName: "新增" },
  { field: "changed_count", headerName: "修改" },
  { field: "error_count", headerName: "错误" },
  { field: "created_at", headerName: "上传时间", width: 160, valueFormatter: formatDateTime },
];
