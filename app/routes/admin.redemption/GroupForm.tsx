import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Checkbox from "@mui/material/Checkbox";
import TextField from "@mui/material/TextField";
import Typography from "@mui/material/Typography";
import { useState, type SubmitEvent } from "react";
import type { GateVoucher, RedemptionResponse, RedemptionResult } from "~/api/generated";
import { StatusTag } from "~/components/orders/StatusTag";
import { SectionCard } from "~/components/SectionCard";
import { Tag } from "~/components/Tag";
import { formatTime, formatTimeRange } from "~/lib/dates";
import { healthStatusLabels } from "~/lib/health-labels";
import { describeConcession } from "~/lib/product-terms";
import { resultTitles } from "~/lib/redemption-labels";
import { radii } from "~/theme/tokens";
import { MAX_TEXT_LENGTH, type GateCommand } from "./gate-request";

const admissibleResults = new Set<RedemptionResult>(["valid", "check_proof", "wrong_time"]);

function isAdmissible(voucher: GateVoucher) {
  return admissibleResults.has(voucher.result);
}

interface GroupFormProps {
  response: RedemptionResponse;
  onSubmit: (command: GateCommand) => void;
}

/** The scanned traveler and their companions, of whom the clerk admits those who are present. */
export function GroupForm({ response, onSubmit }: GroupFormProps) {
  const vouchers = [...response.vouchers, ...response.companions];
  const admissibleIds = vouchers.filter(isAdmissible).map(({ id }) => id);
  const [selectedIds, setSelectedIds] = useState(() =>
    response.vouchers
      .slice(0, 1)
      .filter(isAdmissible)
      .map(({ id }) => id),
  );
  const [reason, setReason] = useState<string>();
  const selected = vouchers.filter(({ id }) => selectedIds.includes(id));
  const needsOverride = selected.some(({ result }) => result === "wrong_time");

  function handleSubmit(event: SubmitEvent) {
    event.preventDefault();
    const trimmedReason = reason?.trim() ?? "";
    if (needsOverride && !trimmedReason) return setReason("");
    onSubmit({ voucher_ids: selectedIds, override_reason: needsOverride ? trimmedReason : null });
  }

  function toggleVoucher(id: number, isSelected: boolean) {
    setSelectedIds(isSelected ? [...selectedIds, id] : selectedIds.filter((other) => other !== id));
  }

  if (vouchers.length === 0) return null;
  return (
    <form onSubmit={handleSubmit}>
      <SectionCard
        title="本单游客"
        hint={admissibleIds.length > 0 ? "勾选已到场的游客" : undefined}
        action={
          admissibleIds.length > 1 && (
            <Button size="small" onClick={() => setSelectedIds(admissibleIds)}>
              全选
            </Button>
          )
        }
      >
        {vouchers.map((voucher) => (
          <VoucherRow
            key={voucher.id}
            voucher={voucher}
            isSelected={selectedIds.includes(voucher.id)}
            onChange={(isSelected) => toggleVoucher(voucher.id, isSelected)}
          />
        ))}
        {needsOverride && (
          <TextField
            label="破例放行的原因"
            value={reason ?? ""}
            onChange={(event) => setReason(event.target.value)}
            error={reason === ""}
            helperText={reason === "" ? "请填写原因" : "原因会和你的账号一起记入操作日志"}
            slotProps={{ htmlInput: { maxLength: MAX_TEXT_LENGTH } }}
          />
        )}
        {admissibleIds.length > 0 && (
          <Button type="submit" variant="contained" size="large" disabled={selected.length === 0}>
            {getSubmitLabel(selected, needsOverride)}
          </Button>
        )}
      </SectionCard>
    </form>
  );
}

function getSubmitLabel(selected: GateVoucher[], needsOverride: boolean) {
  if (selected.length === 0) return "放行同行游客";
  if (needsOverride) return `破例放行 ${selected.length} 人`;
  const needsProof = selected.some(({ concession }) => concession.proof);
  return `${needsProof ? "证件无误，" : ""}放行 ${selected.length} 人`;
}

interface VoucherRowProps {
  voucher: GateVoucher;
  isSelected: boolean;
  onChange: (isSelected: boolean) => void;
}

function VoucherRow({ voucher, isSelected, onChange }: VoucherRowProps) {
  const { concession, start_time, end_time } = voucher;
  const timeSlot = start_time && formatTimeRange(start_time, end_time ?? start_time);
  return (
    <Box component="label" sx={{ display: "flex", alignItems: "center", gap: 0.5, ml: -1.25 }}>
      <Checkbox
        checked={isSelected}
        disabled={!isAdmissible(voucher)}
        onChange={(_, isChecked) => onChange(isChecked)}
      />
      <Box component="span" sx={{ flex: 1, display: "grid" }}>
        <Typography component="span">
          <b>{voucher.traveler_name}</b> {voucher.masked_document_number}
        </Typography>
        <Typography variant="caption" color="textSecondary">
          {[voucher.variant_name, voucher.product_name, timeSlot].filter(Boolean).join(" · ")}
        </Typography>
        {concession.proof && isAdmissible(voucher) && (
          <Typography variant="caption" color="warning">
            核验{concession.proof}：
            {voucher.pass_photo_url ? "须与到场的是同一人" : describeConcession(concession)}
          </Typography>
        )}
        {voucher.health_status && (
          <span>
            <StatusTag label={healthStatusLabels[voucher.health_status]} />
          </span>
        )}
        {voucher.pass_photo_url && (
          <Box
            component="img"
            src={voucher.pass_photo_url}
            alt="持卡人照片"
            sx={{ width: 96, height: 128, mt: 0.5, objectFit: "cover", borderRadius: radii.field }}
          />
        )}
      </Box>
      <VoucherStatus voucher={voucher} />
    </Box>
  );
}

function VoucherStatus({ voucher }: { voucher: GateVoucher }) {
  const { result, redeemed_at } = voucher;
  if (result === "valid" || result === "check_proof") return <Tag>待入场</Tag>;
  if (result === "already_used" && redeemed_at) {
    return <Tag tone="neutral">{formatTime(redeemed_at)} 已入场</Tag>;
  }
  return <Tag tone={result === "wrong_time" ? "warning" : "error"}>{resultTitles[result]}</Tag>;
}
