import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Link from "@mui/material/Link";
import Typography from "@mui/material/Typography";
import { getCampaignPath } from "~/components/campaigns/labels";
import {
  authorLabels,
  formatVoteCount,
  getShareCardPath,
} from "~/components/contests/contest-text";
import { loadEntry, submitVote } from "~/components/contests/contests.server";
import { describeVoteAllowance, VoteButton } from "~/components/contests/VoteButton";
import { Cover } from "~/components/Cover";
import { Fact, FactList } from "~/components/FactList";
import { Page } from "~/components/layout/Page";
import { ReportButton } from "~/components/moderation/ReportButton";
import { PageMetadata } from "~/components/PageMetadata";
import { PhotoStrip } from "~/components/PhotoStrip";
import { PurchaseBar } from "~/components/PurchaseBar";
import { typedTextStyle } from "~/components/Remark";
import { SectionCard } from "~/components/SectionCard";
import { getPhotoUrl } from "~/lib/illustrations";
import { submitToServer } from "~/lib/network";
import { usePublicLiveUpdates } from "~/lib/use-live-updates";
import { radii } from "~/theme/tokens";
import type { Route } from "./+types/contests.$campaignSlug.entries.$entryId";

export default function EntryPage({ loaderData: { contest, entry } }: Route.ComponentProps) {
  usePublicLiveUpdates("contest", contest.id);
  const photoUrl = getPhotoUrl(entry.photo_ids[0], "large");
  return (
    <Page
      title={`${entry.number} 号`}
      documentTitle={entry.title}
      backTo={getCampaignPath(contest)}
      aside={
        <PurchaseBar details={describeVoteAllowance(contest)}>
          <Button variant="tonal" size="large" href={getShareCardPath(contest.slug, entry.id)}>
            拉票卡
          </Button>
          <VoteButton contest={contest} entryId={entry.id} variant="contained" size="large" />
        </PurchaseBar>
      }
    >
      <PageMetadata title={entry.title} description={entry.description} image={photoUrl} />
      <Cover cover={entry.cover} photoUrl={photoUrl} sx={{ borderRadius: radii.card }} />
      <SectionCard>
        <Typography variant="pageTitle" component="h2" sx={{ overflowWrap: "anywhere" }}>
          {entry.title}
        </Typography>
        <FactList>
          <Fact name="票数">{formatVoteCount(entry.vote_count)}</Fact>
          <Fact name="名次">
            总榜第 {entry.rank} 名 · {entry.city_name}第 {entry.city_rank} 名
          </Fact>
          <Fact name={authorLabels[contest.subject]}>{entry.author_name}</Fact>
          <Fact name="活动">
            <Link href={getCampaignPath(contest)}>{contest.title}</Link>
          </Fact>
        </FactList>
      </SectionCard>
      <SectionCard
        title="介绍"
        action={<ReportButton contentType="contest_entry" contentId={entry.id} />}
      >
        <Box sx={typedTextStyle}>{entry.description}</Box>
        <PhotoStrip label="照片" photos={entry.photo_ids} />
      </SectionCard>
    </Page>
  );
}

export const loader = (args: Route.LoaderArgs) => loadEntry(args);

export const action = (args: Route.ActionArgs) => submitVote(args);

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
