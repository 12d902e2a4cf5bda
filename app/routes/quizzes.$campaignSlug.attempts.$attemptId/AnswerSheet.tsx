import Alert from "@mui/material/Alert";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Typography from "@mui/material/Typography";
import { useEffect, useEffectEvent, useState } from "react";
import type { AttemptDetail } from "~/api/generated";
import { getCampaignPath } from "~/components/campaigns/labels";
import { ConfirmDialog } from "~/components/ConfirmDialog";
import { Page } from "~/components/layout/Page";
import { formatCountdown, useCountdown } from "~/lib/use-countdown";
import { QuestionCard } from "./QuestionCard";
import { useAnswers } from "./use-answers";

const WARNING_SECONDS = 30;

export function AnswerSheet({ attempt }: { attempt: AttemptDetail }) {
  const { answers, isSaving, isSubmitting, error, setAnswer, submitAnswers } = useAnswers(
    attempt.answers,
  );
  const [isConfirming, setIsConfirming] = useState(false);
  const remainingSeconds = useCountdown(attempt.expires_at, Date.parse(attempt.server_time));
  const isExpired = remainingSeconds === 0;
  const blankCount = answers.filter((indexes) => indexes.length === 0).length;
  const saveStatus = error ? "未保存" : "已保存";

  const handleExpiry = useEffectEvent(submitAnswers);
  useEffect(() => {
    if (isExpired) handleExpiry();
  }, [isExpired]);

  const timer = (
    <Typography
      role="timer"
      color={remainingSeconds <= WARNING_SECONDS ? "error" : "primary"}
      sx={{ fontWeight: 700, fontVariantNumeric: "tabular-nums" }}
    >
      剩余 {formatCountdown(remainingSeconds)}
    </Typography>
  );

  return (
    <Page
      title={attempt.campaign.title}
      backTo={getCampaignPath(attempt.campaign)}
      width="form"
      topBarEnd={timer}
      toolbar={
        <Box sx={{ display: "flex", justifyContent: "space-between", py: 1 }}>
          <Typography color="textSecondary">
            已答 {answers.length - blankCount} / {answers.length} ·{" "}
            {isSaving ? "保存中" : saveStatus}
          </Typography>
          <Box sx={{ display: { md: "none" } }}>{timer}</Box>
        </Box>
      }
    >
      {attempt.questions.map((question, index) => (
        <QuestionCard
          key={index}
          number={index + 1}
          question={question}
          selectedIndexes={answers[index] ?? []}
          isDisabled={isExpired || isSubmitting}
          onChange={(indexes) => setAnswer(index, indexes)}
        />
      ))}
      {error && <Alert severity="error">{error}。你的选择还在，点“交卷”会重新发送。</Alert>}
      <Button
        variant="contained"
        size="large"
        loading={isSubmitting}
        onClick={() => (blankCount > 0 && !isExpired ? setIsConfirming(true) : submitAnswers())}
      >
        交卷
      </Button>
      <ConfirmDialog
        open={isConfirming}
        title={`还有 ${blankCount} 道题没答`}
        confirmLabel="仍然交卷"
        onConfirm={() => {
          setIsConfirming(false);
          submitAnswers();
        }}
        onClose={() => setIsConfirming(false)}
      >
        没答的题不得分，交卷后不能修改。
      </ConfirmDialog>
    </Page>
  );
}
