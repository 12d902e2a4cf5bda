import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Typography from "@mui/material/Typography";
import { useEffect } from "react";
import type { AttemptDetail, AttemptResult } from "~/api/generated";
import { getCampaignPath } from "~/components/campaigns/labels";
import { Fact, FactList } from "~/components/FactList";
import { FeatureBanner } from "~/components/FeatureBanner";
import { Page } from "~/components/layout/Page";
import { formatAnswer, formatDuration, formatOption } from "~/components/quizzes/quiz-text";
import { Remark, typedTextStyle } from "~/components/Remark";
import { SectionCard } from "~/components/SectionCard";
import { Tag } from "~/components/Tag";

export function ScoreReport({
  attempt,
  result,
}: {
  attempt: AttemptDetail;
  result: AttemptResult;
}) {
  // The report replaces the answer sheet without a navigation.
  useEffect(() => void window.scrollTo(0, 0), []);
  const quizPath = getCampaignPath(attempt.campaign);
  const items = attempt.questions.map((question, index) => {
    const answer = formatAnswer(question, attempt.answers[index] ?? []);
    const solution = result.solutions[index];
    const correctAnswer = formatAnswer(question, solution?.correct_indexes ?? []);
    const isCorrect = answer === correctAnswer;
    return { question, answer, correctAnswer, isCorrect, explanation: solution?.explanation };
  });
  const correctCount = items.filter(({ isCorrect }) => isCorrect).length;
  return (
    <Page title="答题成绩" backTo={quizPath} width="form">
      <FeatureBanner
        title={`${result.score} 分`}
        hint={`${attempt.campaign.title} · 答对 ${correctCount} / ${items.length} 题 · 用时 ${formatDuration(result.duration_seconds)}`}
      />
      <Button variant="contained" size="large" href={quizPath}>
        查看排名
      </Button>
      {items.map(({ question, answer, correctAnswer, isCorrect, explanation }, index) => (
        <SectionCard key={index}>
          <Typography variant="cardTitle" component="h2" sx={{ overflowWrap: "anywhere" }}>
            <Tag tone={isCorrect ? "primary" : "error"}>
              {isCorrect ? "答对" : answer ? "答错" : "未答"}
            </Tag>{" "}
            {index + 1}. {question.prompt}
          </Typography>
          {question.type !== "true_or_false" && (
            <Box sx={typedTextStyle}>
              {question.options.map((_, option) => formatOption(question, option)).join("\n")}
            </Box>
          )}
          <FactList>
            <Fact name="你的答案">{answer || "未作答"}</Fact>
            <Fact name="正确答案">{correctAnswer}</Fact>
          </FactList>
          {explanation && <Remark>{explanation}</Remark>}
        </SectionCard>
      ))}
    </Page>
  );
}
