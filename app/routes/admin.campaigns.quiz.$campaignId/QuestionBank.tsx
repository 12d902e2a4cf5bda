import Alert from "@mui/material/Alert";
import Button from "@mui/material/Button";
import Typography from "@mui/material/Typography";
import { useFetcher } from "react-router";
import type {
  BankQuestion,
  ListQuizQuestionsResponse,
  QuestionImportResult,
  QuizRecord,
} from "~/api/generated";
import { ConfirmedAction } from "~/components/ConfirmedAction";
import { AdminForm } from "~/components/console/AdminForm";
import { DownloadButton } from "~/components/console/DownloadButton";
import { SpreadsheetField } from "~/components/console/SpreadsheetField";
import { PagedList } from "~/components/lists/PagedList";
import { formatAnswer, formatOption, questionTypeLabels } from "~/components/quizzes/quiz-text";
import { SectionCard } from "~/components/SectionCard";
import { EmptyState } from "~/components/states/EmptyState";
import { useSchemaForm } from "~/lib/use-schema-form";
import { importSchema, type ImportReply } from "./import-schema";

export function QuestionBank({
  quiz,
  page,
}: {
  quiz: QuizRecord;
  page: ListQuizQuestionsResponse;
}) {
  const fetcher = useFetcher<ImportReply>();
  const [form, fields] = useSchemaForm({ schema: importSchema, lastResult: fetcher.data });
  const download = (
    <DownloadButton
      workbook="quiz-questions"
      query={{ campaign_id: String(quiz.id) }}
      fileName={`${quiz.title}题库`}
    >
      {quiz.bank_question_count > 0 ? "导出题库" : "下载模板"}
    </DownloadButton>
  );
  return (
    <>
      <SectionCard
        title="导入题目"
        hint={`题库现有 ${quiz.bank_question_count} 道`}
        action={download}
      >
        {quiz.bank_question_count < quiz.question_count && (
          <Alert severity="warning">
            题库至少要有 {quiz.question_count} 道题，游客才能开始答题。
          </Alert>
        )}
        <AdminForm form={form} fetcher={fetcher} encType="multipart/form-data" submitLabel="导入">
          <SpreadsheetField
            field={fields.file}
            helperText=".xlsx 或 CSV UTF-8。题目相同的会被更新，其余新增"
          />
          {fetcher.data?.report && <ImportReport report={fetcher.data.report} />}
        </AdminForm>
      </SectionCard>
      <PagedList
        page={page}
        columns={{ xs: 1, lg: 2 }}
        renderItem={(question) => <QuestionItem key={question.id} question={question} />}
        empty={<EmptyState title="题库是空的" hint="下载模板，填好后导入" />}
      />
    </>
  );
}

function ImportReport({ report }: { report: QuestionImportResult }) {
  if (report.error_count === 0) {
    return (
      <Alert severity="success">
        新增 {report.created_count} 道，更新 {report.updated_count} 道
      </Alert>
    );
  }
  return (
    <Alert severity="error" sx={{ whiteSpace: "pre-line" }}>
      <b>有 {report.error_count} 处错误，这份文件没有导入</b>
      {report.error_messages.map((message) => `\n${message}`)}
    </Alert>
  );
}

function QuestionItem({ question: { id, content } }: { question: BankQuestion }) {
  return (
    <SectionCard
      title={content.prompt}
      action={
        <ConfirmedAction
          title="删除这道题？"
          confirmLabel="删除"
          values={{ question_id: id }}
          renderTrigger={(openDialog) => (
            <Button variant="text" color="error" onClick={openDialog} sx={{ flex: "none" }}>
              删除
            </Button>
          )}
        >
          已经抽到它的答卷和成绩不受影响。
        </ConfirmedAction>
      }
    >
      <Typography sx={{ overflowWrap: "anywhere" }}>
        {content.options.map((_, index) => formatOption(content, index)).join(" / ")}
      </Typography>
      <Typography variant="body2" color="textSecondary" sx={{ overflowWrap: "anywhere" }}>
        {questionTypeLabels[content.type]}，答案：{formatAnswer(content, content.correct_indexes)}。
        {content.explanation}
      </Typography>
    </SectionCard>
  );
}
