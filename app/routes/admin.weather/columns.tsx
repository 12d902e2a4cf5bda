import Button from "@mui/material/Button";
import type { GridColDef } from "@mui/x-data-grid";
import type { ForecastResponse, WarningResponse } from "~/api/generated";
import { ConfirmedAction } from "~/components/ConfirmedAction";
import { TitleCell } from "~/components/console/GridCells";
import { Tag } from "~/components/Tag";
import { formatDate, formatDateTime } from "~/lib/dates";
import { conditionLabels, getWarningTitle } from "~/lib/weather-labels";

const issuerColumn: GridColDef = {
  field: "issuer",
  headerName: "发布",
  width: 170,
  renderCell: ({ row }) => <TitleCell title={row.issuer} detail={formatDateTime(row.issued_at)} />,
};

export const warningColumns: GridColDef<
  WarningResponse & { cityName: string; isActive: boolean }
>[] = [
  {
    field: "hazard",
    headerName: "预警",
    flex: 1,
    minWidth: 260,
    renderCell: ({ row }) => (
      <TitleCell title={`${row.cityName} · ${getWarningTitle(row)}`} detail={row.message} />
    ),
  },
  issuerColumn,
  {
    field: "expires_at",
    headerName: "有效至",
    width: 160,
    valueFormatter: formatDateTime,
  },
  {
    field: "id",
    headerName: "操作",
    width: 110,
    renderCell: ({ row }) =>
      row.isActive ? (
        <RemovalButton id={row.id} verb="解除" name={getWarningTitle(row)} />
      ) : (
        <Tag tone="neutral">已结束</Tag>
      ),
  },
];

export const forecastColumns: GridColDef<ForecastResponse & { cityName: string }>[] = [
  {
    field: "forecast_date",
    headerName: "城市与日期",
    flex: 1,
    minWidth: 150,
    renderCell: ({ row }) => (
      <TitleCell title={row.cityName} detail={formatDate(row.forecast_date)} />
    ),
  },
  {
    field: "condition",
    headerName: "天气",
    flex: 1,
    minWidth: 150,
    valueGetter: (_, row) =>
      `${conditionLabels[row.condition]} ${row.low_celsius}~${row.high_celsius}°C`,
  },
  issuerColumn,
  {
    field: "id",
    headerName: "操作",
    width: 110,
    renderCell: ({ row }) => (
      <RemovalButton id={row.id} verb="删除" name={`${row.cityName}的这条预报`} />
    ),
  },
];

function RemovalButton({ id, verb, name }: { id: number; verb: string; name: string }) {
  return (
    <ConfirmedAction
      title={`${verb}${name}？`}
      confirmLabel={verb}
      values={{ id }}
      renderTrigger={(openDialog) => (
        <Button color="error" onClick={openDialog}>
          {verb}
        </Button>
      )}
    >
      游客将不再看到它。
    </ConfirmedAction>
  );
}
