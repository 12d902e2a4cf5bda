import type { GridColDef } from "@mui/x-data-grid";
import type { ComponentProps, ReactNode } from "react";
import type { AwardRecord, CampaignFields } from "~/api/generated";
import { vPrizeDispatchInput } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { DownloadButton } from "~/components/console/DownloadButton";
import { TitleCell } from "~/components/console/GridCells";
import { FormSheetButton } from "~/components/forms/FormSheetButton";
import { InputField } from "~/components/forms/InputField";
import { AwardStatusTag } from "~/components/prizes/labels";
import { formatDateTime } from "~/lib/dates";

interface CampaignResultsProps {
  campaign: CampaignFields;
  awards: ComponentProps<typeof AdminGrid<AwardRecord>>["page"];
  totals: string;
  emptyHint?: string;
  /** Further actions. */
  children?: ReactNode;
}

/** The winners, with dispatch and export. */
export function CampaignResults({
  campaign,
  awards,
  totals,
  emptyHint = "游客填好领奖信息后，在这里登记发放",
  children,
}: CampaignResultsProps) {
  return (
    <AdminGrid
      label="中奖名单"
      page={awards}
      columns={columns}
      filters={<strong>{`${totals} · 获奖 ${awards.total_count} 份`}</strong>}
      actions={
        <>
          {children}
          <DownloadButton
            workbook="prize-awards"
            query={{ campaign_id: String(campaign.id) }}
            fileName={`${campaign.title}-中奖名单`}
          >
            导出名单
          </DownloadButton>
        </>
      }
      empty={{ title: "还没有人获奖", hint: emptyHint }}
    />
  );
}

function DispatchButton({ award }: { award: AwardRecord }) {
  return (
    <FormSheetButton
      label="登记发放"
      schema={vPrizeDispatchInput}
      hiddenValues={{ award_id: award.id }}
      hint={`${award.prize.name}：${award.recipient_name} ${award.phone_number} ${award.address}`}
      submitLabel="确认发放"
      successMessage="已发放，并通知了获奖人"
    >
      {(fields) => (
        <InputField field={fields.dispatch_note} label="发放说明" helperText="快递公司和单号" />
      )}
    </FormSheetButton>
  );
}

const columns: GridColDef<AwardRecord>[] = [
  {
    field: "prize",
    headerName: "奖品",
    width: 190,
    renderCell: ({ row }) => (
      <TitleCell title={row.prize.name} detail={formatDateTime(row.awarded_at)} />
    ),
  },
  {
    field: "status",
    headerName: "状态",
    width: 130,
    renderCell: ({ row }) =>
      row.status === "claimed" ? (
        <DispatchButton award={row} />
      ) : (
        <AwardStatusTag status={row.status} />
      ),
  },
  {
    field: "nickname",
    headerName: "获奖人",
    flex: 1,
    minWidth: 220,
    renderCell: ({ row }) => (
      <TitleCell
        title={`${row.recipient_name || row.nickname} ${row.phone_number}`}
        detail={row.address}
      />
    ),
  },
  {
    field: "dispatch_note",
    headerName: "发放说明",
    width: 200,
    valueGetter: (_, row) => (row.order_number ? `订单 ${row.order_number}` : row.dispatch_note),
  },
];
