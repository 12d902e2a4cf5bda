import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Link from "@mui/material/Link";
import Typography from "@mui/material/Typography";
import { href } from "react-router";
import * as v from "valibot";
import {
  listOwnEntries,
  listOwnVotes,
  withdrawEntry,
  type OwnEntry,
  type OwnVote,
} from "~/api/generated";
import { getCampaignPath } from "~/components/campaigns/labels";
import { ViewTabs } from "~/components/campaigns/ViewTabs";
import { ConfirmedAction } from "~/components/ConfirmedAction";
import {
  formatVoteCount,
  getEntryPath,
  getShareCardPath,
} from "~/components/contests/contest-text";
import { Page } from "~/components/layout/Page";
import { PagedList } from "~/components/lists/PagedList";
import { moderationStatusLabels } from "~/components/moderation/labels";
import { StatusTag } from "~/components/orders/StatusTag";
import { PhotoStrip } from "~/components/PhotoStrip";
import { Remark } from "~/components/Remark";
import { SectionCard } from "~/components/SectionCard";
import { EmptyState } from "~/components/states/EmptyState";
import { Tag } from "~/components/Tag";
import { getApiClient } from "~/lib/api.server";
import { formatDateTime } from "~/lib/dates";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { getPageNumber } from "~/lib/search-params";
import { requireSession } from "~/lib/session.server";
import type { Route } from "./+types/me.contests";

const viewLabels = { entries: "我的报名", votes: "我的投票" };
const columns = { xs: 1, md: 2 };

export default function OwnContestsPage({ loaderData: { entries, votes } }: Route.ComponentProps) {
  const empty = (
    <EmptyState title={entries ? "还没有报名" : "还没有投过票"} hint="看看正在进行的评选">
      <Button variant="contained" href={`${href("/activities")}?kind=contest`}>
        去看看
      </Button>
    </EmptyState>
  );
  return (
    <Page
      title="我的评选"
      backTo={href("/me")}
      toolbar={<ViewTabs labels={viewLabels} view={entries ? "entries" : "votes"} />}
    >
      {entries && (
        <PagedList
          page={entries}
          columns={columns}
          renderItem={(entry) => <OwnEntryCard key={entry.id} entry={entry} />}
          empty={empty}
        />
      )}
      {votes && (
        <PagedList
          page={votes}
          columns={columns}
          renderItem={(vote) => <OwnVoteCard key={vote.id} vote={vote} />}
          empty={empty}
        />
      )}
    </Page>
  );
}

export async function loader({ context, url }: Route.LoaderArgs) {
  requireSession(context);
  const options = { client: getApiClient(context), query: { page: getPageNumber(url) } };
  return url.searchParams.get("view") === "votes"
    ? { votes: await listOwnVotes(options) }
    : { entries: await listOwnEntries(options) };
}

export async function action({ context, request }: Route.ActionArgs) {
  return submitForm(await request.formData(), v.object({ entry_id: v.number() }), async (path) => {
    await withdrawEntry({ client: getApiClient(context), path });
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

function OwnEntryCard({ entry }: { entry: OwnEntry }) {
  const { campaign } = entry;

  return (
    <SectionCard
      title={entry.title}
      action={<StatusTag label={moderationStatusLabels[entry.status]} />}
    >
      <Typography variant="body2" color="textSecondary">
        <Link href={getCampaignPath(campaign)}>{campaign.title}</Link> · {entry.number} 号 ·{" "}
        {formatVoteCount(entry.vote_count)}
      </Typography>
      <PhotoStrip label="照片" photos={entry.photo_ids} />
      {entry.status === "removed" && <Remark>原因：{entry.decision_reason}</Remark>}
      <Box sx={{ display: "flex", justifyContent: "end", gap: 1, mt: "auto" }}>
        {campaign.phase !== "ended" && (
          <ConfirmedAction
            title={`撤回「${entry.title}」？`}
            confirmLabel="撤回"
            values={{ entry_id: entry.id }}
            renderTrigger={(openDialog) => (
              <Button variant="text" color="neutral" onClick={openDialog}>
                撤回
              </Button>
            )}
          >
            编号和已得的票数不会保留。活动结束前可以重新报名。
          </ConfirmedAction>
        )}
        {entry.status === "published" && (
          <Button variant="tonal" href={getShareCardPath(campaign.slug, entry.id)}>
            拉票卡
          </Button>
        )}
      </Box>
    </SectionCard>
  );
}

function OwnVoteCard({ vote: { campaign, entry, created_at, voided_at } }: { vote: OwnVote }) {
  return (
    <SectionCard
      title={entry ? `${entry.number} 号 ${entry.title}` : "已退出评选"}
      action={entry && <Button href={getEntryPath(campaign.slug, entry.id)}>查看</Button>}
    >
      <Typography variant="body2" color="textSecondary">
        {campaign.title} · {formatDateTime(created_at)}{" "}
        {voided_at && <Tag tone="error">已作废</Tag>}
      </Typography>
    </SectionCard>
  );
}
