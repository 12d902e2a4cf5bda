import Box from "@mui/material/Box";
import Link from "@mui/material/Link";
import Typography from "@mui/material/Typography";
import type { Eligibility, OrderQuoteLine, PassResult, TravelerSummary } from "~/api/generated";
import { Price } from "~/components/Price";
import { Tag } from "~/components/Tag";
import { parseIdList } from "~/lib/choice-params";
import { describeConcession } from "~/lib/product-terms";
import { documentTypeLabels } from "~/lib/travelers";
import { useChoiceParams } from "~/lib/use-choice-params";
import { extendedHitArea } from "~/theme/tokens";

const passNotes: Record<PassResult, string> = {
  covered: "已使用年卡，检票时核对持卡人照片",
  blackout_date: "这一天是年卡的不可用日期",
  visit_limit: "年卡的可用次数已用完",
  expired: "年卡在这一天已过期",
};

interface TravelerPricesProps {
  lines: OrderQuoteLine[];
  travelers: TravelerSummary[];
}

/** Each traveler's variant and price, with the reason and the proof to bring. */
export function TravelerPrices({ lines, travelers }: TravelerPricesProps) {
  return (
    <Box component="ul" aria-label="每位出行人的票价" sx={listStyle}>
      {lines.map((line) => {
        const { eligibility } = line;
        const traveler = travelers.find(({ id }) => id === eligibility?.traveler_id);
        if (!eligibility || !traveler) return null;
        return (
          <li key={traveler.id}>
            <Box sx={{ display: "flex", alignItems: "center", gap: 1 }}>
              <Box sx={{ flex: 1 }}>
                <Box component="b" sx={{ mr: 1 }}>
                  {traveler.name}
                </Box>
                <Tag tone={eligibility.basis === "standard" ? "neutral" : "primary"}>
                  {line.variant_name}
                </Tag>
                {line.is_flash_sale && (
                  <>
                    {" "}
                    <Tag tone="error">抢购价</Tag>
                  </>
                )}
              </Box>
              <Price amountFen={line.price_fen} size="small" freeLabel="免费" />
            </Box>
            <Typography variant="caption" color="textSecondary">
              {documentTypeLabels[traveler.document_type]} {traveler.masked_document_number}
            </Typography>
            {line.pass_result && (
              <Typography variant="caption" color="warning">
                {passNotes[line.pass_result]}
              </Typography>
            )}
            {line.pass_result !== "covered" && (
              <ConcessionNote eligibility={eligibility} traveler={traveler} />
            )}
            {line.is_duplicate_admission && (
              <Typography variant="caption" color="error" role="alert">
                这位出行人已订过当天的这张票，请换个日期或取消勾选。
                <Link href="/orders">查看订单</Link>
              </Typography>
            )}
          </li>
        );
      })}
    </Box>
  );
}

function ConcessionNote({
  eligibility,
  traveler,
}: {
  eligibility: Eligibility;
  traveler: TravelerSummary;
}) {
  const { searchParams, setIdSelected } = useChoiceParams();
  const lacksProof = parseIdList(searchParams, "no_proof").includes(traveler.id);
  const { basis, age, concession } = eligibility;
  const fact =
    basis === "height" ? `身高 ${traveler.height_centimeters} 厘米` : `游玩当天 ${age} 周岁`;

  return (
    <>
      {basis !== "standard" && (
        <Typography variant="caption" color="textSecondary">
          {fact}，符合“{describeConcession(concession)}”
        </Typography>
      )}
      {(concession.proof || lacksProof) && (
        <Typography variant="caption" sx={{ color: "warning.main" }}>
          {concession.proof ? `请带上${concession.proof}。` : "已放弃需要证明的优惠。"}
          <Link
            component="button"
            type="button"
            onClick={() => setIdSelected("no_proof", traveler.id, !lacksProof)}
            sx={{ ...extendedHitArea, font: "inherit", verticalAlign: "baseline" }}
          >
            {lacksProof ? "恢复优惠" : "没有证明？"}
          </Link>
        </Typography>
      )}
    </>
  );
}

const listStyle = {
  m: 0,
  p: 0,
  "& li": { display: "grid", gap: 0.25, py: 1.25, borderTop: 1, borderColor: "divider" },
  "& li:last-child": { pb: 0 },
} as const;
