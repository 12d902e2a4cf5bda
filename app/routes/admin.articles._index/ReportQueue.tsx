import Typography from "@mui/material/Typography";
import type { ListStudyReportRowsResponse } from "~/api/generated";
import { vReportFeedbackInput } from "~/api/generated/valibot.gen";
import { CardQueue } from "~/components/console/CardQueue";
import { ReportFiles } from "~/components/content/ReportFiles";
import { FormSheetButton } from "~/components/forms/FormSheetButton";
import { InputField } from "~/components/forms/InputField";
import { typedTextStyle } from "~/components/Remark";
import { SectionCard } from "~/components/SectionCard";
import { formatDateTime } from "~/lib/dates";
import { listOptions } from "~/lib/options";

const statusOptions = listOptions({ pending: "待点评", answered: "已点评" }, "全部");

export function ReportQueue({ page }: { page: ListStudyReportRowsResponse }) {
  return (
    <CardQueue
      page={page}
      tabs={{ name: "status", options: statusOptions }}
      keywordLabel="报告题目"
      renderItem={(report) => (
        <SectionCard key={report.id} title={report.title} hint={formatDateTime(report.created_at)}>
          <ReportFiles report={report} />
          {report.feedback && <Typography sx={typedTextStyle}>{report.feedback}</Typography>}
          <FormSheetButton
            label={report.feedback ? "修改点评" : "写点评"}
            buttonProps={{ sx: { alignSelf: "end", mt: "auto" } }}
            schema={vReportFeedbackInput}
            hiddenValues={{ id: report.id }}
            defaultValue={{ feedback: report.feedback }}
            successMessage="点评已发给作者"
          >
            {(fields) => (
              <InputField field={fields.feedback} label="点评内容" multiline minRows={4} />
            )}
          </FormSheetButton>
        </SectionCard>
      )}
      empty={{ title: "还没有研学报告", hint: "游客提交的研学报告会出现在这里" }}
    />
  );
}
