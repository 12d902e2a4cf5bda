import Button from "@mui/material/Button";
import type { GridColDef } from "@mui/x-data-grid";
import type { PassBatchRecord, PassSummary } from "~/api/generated";
import { ConfirmedAction } from "~/components/ConfirmedAction";
import { DownloadButton } from "~/components/console/DownloadButton";
import { TitleCell } from "~/components/console/GridCells";
import { StatusTag } from "~/components/orders/StatusTag";
import { passStatusLabels } from "~/components/passes/PassFace";
import { Tag } from "~/components/Tag";
import { formatDateTime } from "~/lib/dates";
import { formatExactMoney } from "~/lib/money";

export const batchColumns: GridColDef<PassBatchRecord>[] = [
  {
    field: "name",
    headerName: "批次",
    flex: 1,
    minWidth: 200,
    renderCell: ({ row }) => <TitleCell title={row.name} detail={row.product_name} />,
  },
  {
    field: "claimed_count",
    headerName: "已领 / 总数",
    width: 120,
    valueFormatter: (_, row) => `${row.claimed_count} / ${row.card_count}`,
  },
  {
    field: "created_at",
    headerName: "生成时间",
    width: 160,
    valueFormatter: formatDateTime,
  },
  {
    field: "id",
    headerName: "操作",
    width: 250,
    renderCell: ({ row }) => <BatchActions batch={row} />,
  },
];

export const passColumns: GridColDef<PassSummary>[] = [
  {
    field: "name",
    headerName: "年卡",
    flex: 1,
    minWidth: 200,
    renderCell: ({ row }) => <TitleCell title={row.name} detail={row.card_number} />,
  },
  {
    field: "holder_name",
    headerName: "持卡人",
    width: 180,
    renderCell: ({ row }) => (
      <TitleCell title={row.holder_name ?? "未绑定"} detail={row.masked_document_number} />
    ),
  },
  { field: "last_valid_date", headerName: "有效期至", width: 120 },
  { field: "visit_count", headerName: "入园次数", width: 100 },
  {
    field: "saved_fen",
    headerName: "免票金额",
    width: 110,
    align: "right",
    headerAlign: "right",
    valueFormatter: formatExactMoney,
  },
  {
    field: "status",
    headerName: "状态",
    width: 110,
    renderCell: ({ row }) => <StatusTag label={passStatusLabels[row.status]} />,
  },
];

function BatchActions({ batch }: { batch: PassBatchRecord }) {
  if (batch.voided_at) return <Tag tone="neutral">未领的卡已作废</Tag>;
  return (
    <>
      <DownloadButton
        workbook="pass-cards"
        query={{ batch_id: String(batch.id) }}
        fileName={batch.name}
      >
        下载卡密
      </DownloadButton>
      <ConfirmedAction
        title={`作废「${batch.name}」？`}
        confirmLabel="作废"
        values={{ batch_id: batch.id }}
        renderTrigger={(openDialog) => (
          <Button color="error" onClick={openDialog}>
            作废
          </Button>
        )}
      >
        尚未领取的卡将不能再领取，不能恢复。已领取的卡不受影响。
      </ConfirmedAction>
    </>
  );
}
