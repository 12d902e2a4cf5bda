import Box from "@mui/material/Box";
import type { ProductOffer } from "~/api/generated";
import { describeCancellation } from "~/lib/cancellation";
import { describeAdmissionTerms, listCostDetails } from "~/lib/product-terms";
import { getSpanStart, listProductRules } from "~/lib/venue-labels";
import { TermList } from "./TicketTerms";

interface OfferTermsProps {
  /** A product, or the snapshot of one. */
  offer: Pick<
    ProductOffer,
    "inclusions" | "exclusions" | "booking_notes" | "refund_terms" | "details"
  >;
  /** The first day of a stay or a rental, which makes the refund deadlines exact. */
  startDate?: string | null;
  /** When it was bought. Earlier deadlines are left out. */
  purchasedAt?: number;
  hasTimeSlot?: boolean;
}

/** Cost details, booking rules and refund terms. */
export function OfferTerms({
  offer,
  startDate,
  purchasedAt,
  hasTimeSlot = false,
}: OfferTermsProps) {
  const { booking_notes, refund_terms, details } = offer;
  const startsAt = startDate && getSpanStart(details, startDate);
  return (
    <Box sx={{ display: "grid", gap: 2 }}>
      <TermList title="费用说明" lines={listCostDetails(offer)} />
      <TermList
        title="预订须知"
        lines={[...listProductRules(details), ...booking_notes.split("\n")]}
      />
      <TermList
        title="退改规则"
        lines={
          startsAt
            ? describeCancellation(refund_terms, startsAt, purchasedAt)
            : describeAdmissionTerms(offer, hasTimeSlot)
        }
      />
    </Box>
  );
}
