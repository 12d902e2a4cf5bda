import Alert, { type AlertColor } from "@mui/material/Alert";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import LinearProgress from "@mui/material/LinearProgress";
import type { GridColDef } from "@mui/x-data-grid";
import { Form, href } from "react-router";
import * as v from "valibot";
import {
  confirmImport,
  getImport,
  listImportItems,
  type ImportItemResponse,
  type ImportOutcome,
  type ImportResponse,
} from "~/api/generated";
import { AdminGrid } from "~/components/console/AdminGrid";
import { SubmitButton } from "~/components/forms/SubmitButton";
import { StatusTag } from "~/components/orders/StatusTag";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { importKindLabels, importStatusLabels } from "~/lib/import-labels";
import { submitToServer } from "~/lib/network";
import type { StatusLabel } from "~/lib/order-labels";
import { parseRowId } from "~/lib/row-routes.server";
import { getPageNumber } from "~/lib/search-params";
import { getSubmissionError } from "~/lib/submission-results";
import { usePolling } from "~/lib/use-polling";
import type { Route } from "./+types/route";

const outcomeLabels: Record<ImportOutcome, StatusLabel> = {
  error: { text: "错误", tone: "error" },
  added: { text: "新增", tone: "primary" },
  changed: { text: "修改", tone: "warning" },
};

export async function loader({ context, params, url }: Route.LoaderArgs) {
  const options = {
    client: getApiClient(context),
    path: { import_id: parseRowId(params.importId) },
  };
  // In this sequence, the items are never older than the status.
  const batch = await getImport(options);
  return {
    batch,
    items: await listImportItems({ ...options, query: { page: getPageNumber(url) } }),
  };
}

export async function action({ context, params, request }: Route.ActionArgs) {
  return submitForm(await request.formData(), v.object({}), async () => {
    const path = { import_id: parseRowId(params.importId) };
    await confirmImport({ client: getApiClient(context), path });
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

export default function ImportPage({ loaderData, actionData }: Route.ComponentProps) {
  const { batch, items } = loaderData;
  const isRunning = batch.status === "previewing" || batch.status === "applying";
  const [severity, summary] = describeImport(batch);
  const error = getSubmissionError(actionData);
  usePolling(isRunning);
  return (
    <>
      <SectionCard
        title={`导入${importKindLabels[batch.kind]}`}
        action={<StatusTag label={importStatusLabels[batch.status]} />}
      >
        <Box sx={{ color: "text.secondary", overflowWrap: "anywhere" }}>{batch.file_name}</Box>
        <Alert severity={severity}>{summary}</Alert>
        {isRunning && (
          <LinearProgress variant="determinate" value={batch.progress_percent} aria-label="进度" />
        )}
        {batch.message && <Alert severity="warning">{batch.message}</Alert>}
        {batch.ignored_titles.length > 0 && (
          <Alert severity="warning">
            这些列不在模板中，不会导入：{batch.ignored_titles.join("、")}
          </Alert>
        )}
        {error && <Alert severity="error">{error}</Alert>}
        <Box
          component={Form}
          method="post"
          sx={{ display: "flex", alignItems: "center", gap: 1.5 }}
        >
          {batch.status === "ready" && <SubmitButton>确认导入</SubmitButton>}
          <Button variant="tonal" href={href("/admin/imports")}>
            {batch.status === "invalid" ? "重新上传" : "返回"}
          </Button>
        </Box>
      </SectionCard>
      {items.total_count > 0 && (
        <AdminGrid
          label="导入明细"
          page={items}
          columns={columns}
          rowHeight="auto"
          empty={{ title: "这一页没有内容", hint: "请返回第一页" }}
        />
      )}
    </>
  );
}

function describeImport(batch: ImportResponse): [AlertColor, string] {
  const counts = `新增 ${batch.added_count} 行，修改 ${batch.changed_count} 行，${batch.unchanged_count} 行不变`;
  const errorCount = batch.error_count > 0 ? `发现 ${batch.error_count} 处错误，` : "";
  switch (batch.status) {
    case "previewing":
      return ["info", "正在检查文件，可以离开本页，稍后在导入记录里查看"];
    case "invalid":
      return ["error", `${errorCount}没有导入任何内容。请修改后重新上传`];
    case "ready":
      return ["info", `将${counts}`];
    case "unchanged":
      return ["success", `${batch.unchanged_count} 行都与现有数据一致，无需导入`];
    case "applying":
      return ["info", "正在导入，可以离开本页"];
    case "applied":
      return ["success", `导入完成：${counts}`];
  }
}

const columns: GridColDef<ImportItemResponse>[] = [
  { field: "row_number", headerName: "行", width: 76 },
  {
    field: "outcome",
    headerName: "结果",
    width: 64,
    renderCell: ({ row }) => <StatusTag label={outcomeLabels[row.outcome]} />,
  },
  {
    field: "subject",
    headerName: "内容",
    flex: 1,
    minWidth: 200,
    renderCell: ({ row }) => (
      <Box sx={{ py: 1.5, whiteSpace: "pre-line", overflowWrap: "anywhere" }}>
        <b>{row.outcome === "error" && row.subject ? `“${row.subject}”列` : row.subject}</b>
        <Box sx={{ color: "text.secondary" }}>{row.detail}</Box>
      </Box>
    ),
  },
];
