import Alert from "@mui/material/Alert";
import Typography from "@mui/material/Typography";
import type { ClosureNotice, VenueDetail } from "~/api/generated";
import { CoverHeading } from "~/components/CoverHeading";
import { PhotoGrid } from "~/components/PhotoGrid";
import { PlaceAddress } from "~/components/places/PlaceAddress";
import { TermList } from "~/components/products/TicketTerms";
import { Prose } from "~/components/Prose";
import { ScorePill } from "~/components/reviews/ScorePill";
import { SectionCard } from "~/components/SectionCard";
import { formatDateRange } from "~/lib/dates";
import { accessibilityLabels } from "~/lib/place-labels";
import { amenityLabels } from "~/lib/venue-labels";
import { TagRow } from "./ListingCard";

interface VenueOverviewProps {
  place: VenueDetail;
  closures: ClosureNotice[];
  badge?: string;
  tags: string[];
}

export function VenueOverview({ place, closures, badge, tags }: VenueOverviewProps) {
  return (
    <CoverHeading item={place} badge={badge}>
      <Typography variant="body2" color="textSecondary">
        <ScorePill rated={place} /> {place.summary}
      </Typography>
      <TagRow labels={tags} />
      {closures.map(({ start_date, end_date, reason }) => (
        <Alert key={start_date} severity="error">
          {formatDateRange(start_date, end_date)}暂停营业：{reason}
        </Alert>
      ))}
      <PlaceAddress place={place} />
    </CoverHeading>
  );
}

/** The description, photos, facilities and policies. `rules` precede the place's own. */
export function VenueIntroduction({ place, rules }: { place: VenueDetail; rules: string[] }) {
  const facilities = [
    ...place.details.amenities.map((amenity) => amenityLabels[amenity]),
    ...place.accessibility.map((feature) => accessibilityLabels[feature]),
  ];
  return (
    <SectionCard title="介绍与服务">
      <Prose>{place.description}</Prose>
      <PhotoGrid name={place.name} photoIds={place.photo_ids} />
      <TagRow labels={facilities} />
      <TermList title="到店须知" lines={[...rules, ...place.details.policies.split("\n")]} />
    </SectionCard>
  );
}
