import Typography from "@mui/material/Typography";
import type { GridColDef } from "@mui/x-data-grid";
import type { ListQuizResultsResponse, QuizRecord, QuizResult } from "~/api/generated";
import { AdminGrid } from "~/components/console/AdminGrid";
import { DownloadButton } from "~/components/console/DownloadButton";
import { formatDuration } from "~/components/quizzes/quiz-text";
import { formatDateTime } from "~/lib/dates";

const columns: GridColDef<QuizResult>[] = [
  { field: "rank", headerName: "名次", width: 90 },
  { field: "name", headerName: "姓名", flex: 1, minWidth: 120 },
  { field: "phone_number", headerName: "手机号", width: 140 },
  { field: "city_name", headerName: "城市", width: 100 },
  { field: "score", headerName: "得分", width: 80 },
  { field: "duration_seconds", headerName: "用时", width: 130, valueFormatter: formatDuration },
  {
    field: "submitted_at",
    headerName: "交卷时间",
    width: 160,
    valueFormatter: formatDateTime,
  },
];

export function ResultGrid({ quiz, page }: { quiz: QuizRecord; page: ListQuizResultsResponse }) {
  return (
    <AdminGrid
      label="成绩排名"
      page={page}
      columns={columns}
      getRowId={(row) => row.rank}
      filters={
        <Typography color="textSecondary">
          {quiz.registration_count} 人报名。导出的文件含完整手机号，会记入操作日志
        </Typography>
      }
      actions={
        <DownloadButton
          workbook="quiz-results"
          query={{ campaign_id: String(quiz.id) }}
          fileName={`${quiz.title}成绩`}
        >
          导出成绩
        </DownloadButton>
      }
      empty={{ title: "还没有人交卷", hint: "每人的最好成绩会显示在这里" }}
    />
  );
}
