import type { ModeratedType, ModerationStatus, ReportReason } from "~/api/generated";
import type { StatusLabel } from "~/lib/order-labels";

export const moderatedTypeLabels: Record<ModeratedType, string> = {
  contest_entry: "参选作品",
  review: "点评",
  travel_post: "足迹",
  trip: "行程",
};

export const moderationStatusLabels: Record<ModerationStatus, StatusLabel> = {
  pending: { text: "审核中", tone: "warning" },
  published: { text: "已展示", tone: "primary" },
  removed: { text: "未通过", tone: "error" },
};

export const reportReasonLabels: Record<ReportReason, string> = {
  advertising: "广告引流",
  abuse: "辱骂攻击",
  false_information: "内容不实",
  privacy: "泄露隐私",
  illegal: "违法违规",
  other: "其他",
};

/** Content without a moderation status is private. */
export function getVisibilityLabel(status: ModerationStatus | null): StatusLabel {
  return status ? moderationStatusLabels[status] : { text: "仅自己可见", tone: "neutral" };
}
