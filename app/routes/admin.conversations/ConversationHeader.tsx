import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import type { ConversationCommand, StaffConversation } from "~/api/generated";
import { ActionButton } from "~/components/ActionButton";
import { SectionCard } from "~/components/SectionCard";
import { useSearchLink } from "~/lib/use-search-link";

interface ConversationHeaderProps {
  conversation: StaffConversation;
  viewerId: number;
}

export function ConversationHeader({ conversation, viewerId }: ConversationHeaderProps) {
  const { getSearchLink } = useSearchLink();
  const { id, user_name, assignee_id, assignee_name, waiting_since } = conversation;
  const renderButton = (command: ConversationCommand["command"], label: string) => (
    <ActionButton variant="tonal" size="small" values={{ conversation_id: id, command }}>
      {label}
    </ActionButton>
  );
  return (
    <SectionCard title={user_name} hint={assignee_name ? `${assignee_name}接待中` : "无人接待"}>
      <Box sx={{ display: "flex", flexWrap: "wrap", gap: 1 }}>
        {assignee_id === viewerId
          ? renderButton("release", "退回队列")
          : renderButton("claim", assignee_id ? "转由我接待" : "接入")}
        {(assignee_id !== null || waiting_since) && renderButton("close", "结束会话")}
        <Button
          size="small"
          href={getSearchLink({ id: "", before_id: "" })}
          sx={{ display: { lg: "none" } }}
        >
          返回列表
        </Button>
      </Box>
    </SectionCard>
  );
}
