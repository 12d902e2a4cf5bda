import Box from "@mui/material/Box";
import Card from "@mui/material/Card";
import Typography from "@mui/material/Typography";
import type { ReactNode } from "react";
import type { CampaignFields, CampaignPhase } from "~/api/generated";
import { Cover } from "~/components/Cover";
import { Fact, FactList } from "~/components/FactList";
import { PageMetadata } from "~/components/PageMetadata";
import { typedTextStyle } from "~/components/Remark";
import { SectionCard } from "~/components/SectionCard";
import { Tag } from "~/components/Tag";
import { campaignPhaseLabels, formatCampaignWindow } from "./labels";

interface CampaignPartProps {
  campaign: CampaignFields;
  children?: ReactNode;
}

const phaseTones = { running: "primary", upcoming: "warning", ended: "neutral" } as const;

/** The cover, title, phase and time window, then `children`. It also sets the page's metadata. */
export function CampaignHeader({ campaign, children }: CampaignPartProps) {
  return (
    <Card sx={{ display: "grid", gridTemplateColumns: { md: "2fr 3fr" } }}>
      <PageMetadata title={campaign.title} description={campaign.summary || campaign.title} />
      <Cover cover={campaign.cover} sx={{ aspectRatio: { xs: "2 / 1", md: "auto" } }} />
      <Box sx={{ display: "grid", gap: 1, p: { xs: 2, md: 3 }, overflowWrap: "anywhere" }}>
        <Typography variant="pageTitle" component="h2">
          {campaign.title}
        </Typography>
        {campaign.summary && <Typography color="textSecondary">{campaign.summary}</Typography>}
        <Typography variant="caption" color="textSecondary">
          <PhaseTag phase={campaign.phase} /> {formatCampaignWindow(campaign)}
        </Typography>
        {children}
      </Box>
    </Card>
  );
}

export function PhaseTag({ phase }: { phase: CampaignPhase }) {
  return <Tag tone={phaseTones[phase]}>{campaignPhaseLabels[phase]}</Tag>;
}

/** `children` are further `Fact` rows. */
export function CampaignRules({ campaign, children }: CampaignPartProps) {
  return (
    <SectionCard id="rules" title="活动规则">
      <FactList>
        <Fact name="主办方">{campaign.organizer}</Fact>
        <Fact name="活动时间">{formatCampaignWindow(campaign)}</Fact>
        {children}
      </FactList>
      <Typography sx={typedTextStyle}>{campaign.rules}</Typography>
    </SectionCard>
  );
}
