import WhereToVoteOutlined from "@mui/icons-material/WhereToVoteOutlined";
import Button, { type ButtonProps } from "@mui/material/Button";
import { useEffect, useState } from "react";
import { href, useFetcher } from "react-router";
import type { CheckInResult } from "~/api/generated";
import { PreloadAction } from "~/components/forms/PreloadAction";
import { useToast } from "~/components/layout/Toast";
import { formatDistance } from "~/lib/distance";
import { getDevicePosition } from "~/lib/geolocation";
import { getSubmissionError } from "~/lib/submission-results";

interface CheckInButtonProps extends Pick<ButtonProps, "variant" | "size" | "sx"> {
  placeId: number;
}

/** Checks in with the device's position, and reports the outcome in a toast. */
export function CheckInButton({ placeId, ...buttonProps }: CheckInButtonProps) {
  const fetcher = useFetcher<CheckInResult | { error: object }>();
  const showToast = useToast();

  const [isLocating, setIsLocating] = useState(false);
  const result = fetcher.data;
  const isRecorded = result && "outcome" in result && result.outcome !== "too_far";

  // Runs before revalidation ends, since that can remove this button from a nearby list.
  useEffect(() => {
    if (!result) return;
    const message = "outcome" in result ? describeResult(result) : getSubmissionError(result);
    if (message) showToast(message);
  }, [result, showToast]);

  async function submitCheckIn() {
    setIsLocating(true);
    const position = await getDevicePosition().catch(() => undefined);
    setIsLocating(false);
    if (!position) return showToast("没能获取位置，请允许定位后重试");
    await fetcher.submit(
      { ...position, place_id: placeId },
      { method: "post", action: href("/check-in") },
    );
  }

  return (
    <>
      <PreloadAction path={href("/check-in")} />
      <Button
        variant="tonal"
        startIcon={<WhereToVoteOutlined />}
        {...buttonProps}
        disabled={isRecorded}
        loading={isLocating || fetcher.state !== "idle"}
        onClick={() => void submitCheckIn()}
      >
        {isRecorded ? "已打卡" : "打卡"}
      </Button>
    </>
  );
}

function describeResult({ outcome, distance_meters, radius_meters }: CheckInResult) {
  if (outcome === "recorded") return "打卡成功";
  if (outcome === "already_recorded") return "今天已经在这里打过卡了";
  return `你离这里 ${formatDistance(distance_meters)}，走到 ${formatDistance(radius_meters)} 以内才能打卡`;
}
