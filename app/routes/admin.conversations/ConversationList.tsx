import Box from "@mui/material/Box";
import ButtonBase from "@mui/material/ButtonBase";
import Card from "@mui/material/Card";
import Typography from "@mui/material/Typography";
import type { ConversationSummary } from "~/api/generated";
import { StatusTabs } from "~/components/console/ListParts";
import { PagedList } from "~/components/lists/PagedList";
import { EmptyState } from "~/components/states/EmptyState";
import { Tag } from "~/components/Tag";
import { formatMonthDay, formatTime } from "~/lib/dates";
import { listOptions } from "~/lib/options";
import { useSearchLink } from "~/lib/use-search-link";
import { radii } from "~/theme/tokens";

const tabOptions = listOptions({ assigned: "我接待的", all: "全部" }, "待回复");

interface ConversationListProps {
  page: { items: ConversationSummary[]; page: number; has_more: boolean };
  selectedId?: number;
}

export function ConversationList({ page, selectedId }: ConversationListProps) {
  const { getSearchLink } = useSearchLink();
  return (
    <Card>
      <StatusTabs name="tab" options={tabOptions} />
      <Box sx={{ p: 1 }}>
        <PagedList
          page={page}
          columns={{ xs: 1 }}
          empty={<EmptyState title="没有会话" hint="游客发来消息后会实时出现" />}
          renderItem={(item) => (
            <ButtonBase
              key={item.id}
              href={getSearchLink({ id: String(item.id), before_id: "", page: String(page.page) })}
              aria-current={item.id === selectedId}
              sx={rowStyle}
            >
              <Typography noWrap sx={{ fontWeight: 700 }}>
                {item.user_name}
              </Typography>
              <Typography variant="caption" color="textSecondary">
                {formatMonthDay(item.last_message_at)} {formatTime(item.last_message_at)}
              </Typography>
              <Typography variant="body2" noWrap color="textSecondary">
                {item.last_message_preview}
              </Typography>
              <Box sx={{ justifySelf: "end" }}>
                <Tag tone={item.waiting_since ? "warning" : "neutral"}>
                  {item.assignee_name ?? (item.waiting_since ? "待接入" : "已结束")}
                </Tag>
              </Box>
            </ButtonBase>
          )}
        />
      </Box>
    </Card>
  );
}

const rowStyle = {
  display: "grid",
  gridTemplateColumns: "minmax(0, 1fr) auto",
  gap: "2px 8px",
  p: 1.25,
  borderRadius: radii.field,
  "&:hover": { bgcolor: "background.default" },
  "&[aria-current=true]": { bgcolor: "primary.light" },
} as const;
