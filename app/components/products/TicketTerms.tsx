import Box from "@mui/material/Box";
import Typography from "@mui/material/Typography";
import type { ProductOffer } from "~/api/generated";
import { Price } from "~/components/Price";
import { describeAdmissionTerms, describeConcession, listCostDetails } from "~/lib/product-terms";
import { radii } from "~/theme/tokens";

/** Everything that a buyer agrees to: variants, cost details, booking notes and refund terms. */
export function TicketTerms({ ticket }: { ticket: ProductOffer }) {
  const bookingNotes = [
    ticket.meeting_point && `检票地点：${ticket.meeting_point}`,
    ticket.has_time_slots &&
      `请按所选时段检票，前后可宽限 ${ticket.entry_tolerance_minutes} 分钟。`,
    ...ticket.booking_notes.split("\n"),
    `每单最多预订 ${ticket.max_quantity_per_order} 人。`,
  ];
  return (
    <Box sx={{ display: "grid", gap: 2 }}>
      <Variants variants={ticket.variants} />
      <TermList title="费用说明" lines={listCostDetails(ticket)} />
      <TermList title="预订须知" lines={bookingNotes} />
      <TermList title="退改规则" lines={describeAdmissionTerms(ticket, ticket.has_time_slots)} />
    </Box>
  );
}

function Variants({ variants }: Pick<ProductOffer, "variants">) {
  return (
    <div>
      <TermHeading title="票种与优惠" />
      <Box component="ul" sx={variantListStyle}>
        {variants.map(({ id, name, price_fen, concession }) => (
          <li key={id}>
            <div>
              <Typography>{name}</Typography>
              <Typography variant="caption" component="p" color="textSecondary">
                {describeConcession(concession)}
                {concession.proof && `；需出示${concession.proof}`}
              </Typography>
            </div>
            <Price amountFen={price_fen} size="small" freeLabel="免费" />
          </li>
        ))}
      </Box>
      {variants.length > 1 && (
        <Typography variant="caption" component="p" sx={{ mt: 0.75, color: "text.tertiary" }}>
          选好出行人，自动为每个人匹配最优惠的票种。价格以所选日期为准，免费票也需预订。
        </Typography>
      )}
    </div>
  );
}

/** A heading and its sentences. Empty sentences are left out, and so is an empty list. */
export function TermList({ title, lines }: { title: string; lines: (string | false)[] }) {
  const sentences = lines.filter(Boolean);
  if (sentences.length === 0) return null;
  return (
    <div>
      <TermHeading title={title} />
      <Box component="ul" sx={{ m: 0, pl: 2.25, color: "text.secondary", lineHeight: 1.75 }}>
        {sentences.map((sentence, index) => (
          <li key={index}>{sentence}</li>
        ))}
      </Box>
    </div>
  );
}

function TermHeading({ title }: { title: string }) {
  return (
    <Typography component="h3" sx={{ mb: 0.75, fontWeight: 700 }}>
      {title}
    </Typography>
  );
}

const variantListStyle = {
  m: 0,
  px: 1.5,
  borderRadius: radii.field,
  bgcolor: "background.default",
  "& li": { display: "flex", alignItems: "center", justifyContent: "space-between", gap: 2, py: 1 },
  "& li + li": { borderTop: 1, borderColor: "divider" },
} as const;
