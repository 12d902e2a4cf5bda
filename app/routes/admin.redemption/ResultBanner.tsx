import BadgeRounded from "@mui/icons-material/BadgeRounded";
import CancelRounded from "@mui/icons-material/CancelRounded";
import CheckCircleRounded from "@mui/icons-material/CheckCircleRounded";
import CloudOffRounded from "@mui/icons-material/CloudOffRounded";
import ConfirmationNumberRounded from "@mui/icons-material/ConfirmationNumberRounded";
import HourglassTopRounded from "@mui/icons-material/HourglassTopRounded";
import ScheduleRounded from "@mui/icons-material/ScheduleRounded";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import type SvgIcon from "@mui/material/SvgIcon";
import Typography from "@mui/material/Typography";
import { useEffect, useRef } from "react";
import type { RedemptionResponse, RedemptionResult } from "~/api/generated";
import { resultTitles } from "~/lib/redemption-labels";
import { radii, shadows } from "~/theme/tokens";
import { describeResult } from "./result-text";

const tones = {
  neutral: { color: "text.secondary", bgcolor: "background.paper" },
  success: { color: "common.white", bgcolor: "primary.main" },
  warning: { color: "warning.dark", bgcolor: "highlight" },
  error: { color: "common.white", bgcolor: "error.main" },
};

interface Appearance {
  tone: keyof typeof tones;
  icon: typeof SvgIcon;
}

const refusal: Appearance = { tone: "error", icon: CancelRounded };
const appearances: Partial<Record<RedemptionResult, Appearance>> = {
  valid: { tone: "success", icon: CheckCircleRounded },
  check_proof: { tone: "warning", icon: BadgeRounded },
  check_health: { tone: "warning", icon: BadgeRounded },
  wrong_time: { tone: "warning", icon: ScheduleRounded },
};

interface ResultBannerProps {
  isPending: boolean;
  response?: RedemptionResponse;
  errorText?: string;
  onRetry: () => void;
}

/** One large result. It is cleared while a request runs, so it never shows the previous guest's. */
export function ResultBanner(props: ResultBannerProps) {
  const { isPending, response, errorText, onRetry } = props;
  const { tone, icon: Icon, title, detail } = getContent(props);
  const voucher = isPending ? undefined : response?.vouchers[0];
  const names = response?.vouchers.map(({ traveler_name }) => traveler_name);
  const bannerRef = useRef<HTMLDivElement>(null);

  useEffect(() => {
    // On a phone, the clerk may have scrolled down to the end of a long group.
    if (isPending) bannerRef.current?.scrollIntoView({ block: "nearest" });
  }, [isPending]);

  return (
    <Box ref={bannerRef} role="alert" aria-label="核销结果" sx={[bannerStyle, tones[tone]]}>
      <Box sx={{ display: "flex", alignItems: "center", gap: 1.25, typography: "display" }}>
        <Icon sx={{ fontSize: "1.3em" }} />
        <Typography variant="display">{title}</Typography>
      </Box>
      <Typography variant="cardTitle" component="p">
        {detail}
      </Typography>
      {voucher && (
        <Typography>
          {[...new Set(names)].join("、")} · {voucher.product_name}
        </Typography>
      )}
      {errorText && !isPending && (
        <Button variant="contained" size="large" onClick={onRetry}>
          重试
        </Button>
      )}
    </Box>
  );
}

function getContent(props: ResultBannerProps): Appearance & { title: string; detail: string } {
  const { isPending, response, errorText } = props;
  if (isPending) {
    return { tone: "neutral", icon: HourglassTopRounded, title: "正在核验", detail: "请稍候" };
  }
  if (errorText) {
    const detail = `${errorText}。重试不会重复核销。`;
    return { tone: "warning", icon: CloudOffRounded, title: "没有收到结果", detail };
  }
  if (!response) {
    const detail = "扫描游客的二维码，或输入凭证码、证件号";
    return { tone: "neutral", icon: ConfirmationNumberRounded, title: "等待扫码", detail };
  }
  return {
    ...(appearances[response.result] ?? refusal),
    title: resultTitles[response.result],
    detail: describeResult(response),
  };
}

const bannerStyle = {
  display: "grid",
  placeContent: "center",
  justifyItems: "center",
  gap: 1,
  minHeight: { xs: 152, md: 240 },
  p: 2,
  borderRadius: radii.card,
  boxShadow: shadows.card,
  textAlign: "center",
} as const;
