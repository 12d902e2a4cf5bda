import Box from "@mui/material/Box";
import Typography from "@mui/material/Typography";
import * as v from "valibot";
import {
  decideModerationCase,
  listModerationCases,
  type ModerationCaseResponse,
} from "~/api/generated";
import { vListModerationCasesQuery, vModerationDecision } from "~/api/generated/valibot.gen";
import { ActionButton } from "~/components/ActionButton";
import { CardQueue } from "~/components/console/CardQueue";
import { FormSheetButton } from "~/components/forms/FormSheetButton";
import { InputField } from "~/components/forms/InputField";
import {
  moderatedTypeLabels,
  moderationStatusLabels,
  reportReasonLabels,
} from "~/components/moderation/labels";
import { StatusTag } from "~/components/orders/StatusTag";
import { PhotoStrip } from "~/components/PhotoStrip";
import { Remark, typedTextStyle } from "~/components/Remark";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { formatDateTime } from "~/lib/dates";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.moderation";

const tabOptions = listOptions({ published: "已展示", removed: "未通过" }, "待审核");

export default function ModerationPage({ loaderData: page }: Route.ComponentProps) {
  return (
    <CardQueue
      page={page}
      tabs={{ name: "status", options: tabOptions }}
      keywordLabel="标题或内容"
      renderItem={(item) => <CaseCard key={item.id} item={item} />}
      empty={{ title: "没有待审核的内容", hint: "新发布、修改过或被举报的内容会进入待审核" }}
    />
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListModerationCasesQuery);
  return listModerationCases({ client: getApiClient(context), query });
}

const schema = v.object({ ...vModerationDecision.entries, case_id: v.number() });

export async function action({ context, request }: Route.ActionArgs) {
  return submitForm(await request.formData(), schema, async ({ case_id, ...body }) => {
    await decideModerationCase({ client: getApiClient(context), path: { case_id }, body });
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

function CaseCard({ item }: { item: ModerationCaseResponse }) {
  const values = { case_id: item.id, version: item.version };
  return (
    <SectionCard
      title={item.title}
      action={<StatusTag label={moderationStatusLabels[item.status]} />}
    >
      <Typography variant="caption" color="textSecondary">
        {moderatedTypeLabels[item.content_type]} · {item.author_name} ·{" "}
        {formatDateTime(item.submitted_at)}
      </Typography>
      <Typography sx={typedTextStyle}>{item.body}</Typography>
      <PhotoStrip label="照片" photos={item.photos} />
      {item.report_count > 0 && (
        <Remark>
          <b>被举报 {item.report_count} 次</b>
          {item.reports.map(({ reason, note }) => `\n${reportReasonLabels[reason]} ${note}`)}
        </Remark>
      )}
      {item.decision_reason && <Remark>处理原因：{item.decision_reason}</Remark>}
      <Box sx={{ display: "flex", justifyContent: "end", gap: 1, mt: "auto" }}>
        {item.status !== "removed" && (
          <FormSheetButton
            label={item.status === "pending" ? "不通过" : "下架"}
            buttonProps={{ color: "error" }}
            schema={vModerationDecision}
            hiddenValues={{ ...values, status: "removed" }}
            hint="内容不再公开，但会留档。作者会看到原因。"
            successMessage="已处理"
          >
            {(fields) => <InputField field={fields.reason} label="原因" multiline minRows={2} />}
          </FormSheetButton>
        )}
        {(item.queued_at || item.status === "removed") && (
          <ActionButton variant="contained" values={{ ...values, status: "published" }}>
            {{ pending: "通过", published: "保留", removed: "恢复展示" }[item.status]}
          </ActionButton>
        )}
      </Box>
    </SectionCard>
  );
}
