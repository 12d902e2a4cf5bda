import { DataGrid, type GridColDef, type GridValidRowModel } from "@mui/x-data-grid";
import { zhCN } from "@mui/x-data-grid/locales";
import { useMemo } from "react";
import { useNavigate } from "react-router";
import { useSearchLink } from "~/lib/use-search-link";

export interface ServerGridProps<Row extends GridValidRowModel> {
  label: string;
  page: {
    items: Row[];
    page: number;
    page_size: number;
    total_count: number;
    is_count_capped: boolean;
  };
  /** A column sorts only with `sortable: true`; its `field` becomes the `sort` parameter. */
  columns: GridColDef<Row>[];
  /** The row's `id` by default. */
  getRowId?: (row: Row) => string | number;
  rowHeight?: number | "auto";
}

/** A data grid whose `page`, `sort` and `direction` are search parameters. */
export function ServerGrid<Row extends GridValidRowModel>({
  label,
  page,
  columns,
  getRowId,
  rowHeight = 64,
}: ServerGridProps<Row>) {
  const navigate = useNavigate();
  const { searchParams, getSearchLink } = useSearchLink();
  const field = searchParams.get("sort");
  const sort = searchParams.get("direction") === "asc" ? "asc" : "desc";
  const sortModel = useMemo(() => (field ? ([{ field, sort }] as const) : []), [field, sort]);
  const gridColumns = useMemo(
    () => columns.map((column) => ({ sortable: false, ...column })),
    [columns],
  );
  return (
    <DataGrid
      aria-label={label}
      rows={page.items}
      getRowId={getRowId}
      columns={gridColumns}
      getRowHeight={() => rowHeight}
      columnHeaderHeight={48}
      paginationMode="server"
      rowCount={page.total_count}
      pageSizeOptions={[page.page_size]}
      paginationModel={{ page: page.page - 1, pageSize: page.page_size }}
      onPaginationModelChange={(model) => navigate(getSearchLink({ page: String(model.page + 1) }))}
      sortingMode="server"
      sortModel={sortModel}
      onSortModelChange={([item]) =>
        navigate(getSearchLink({ sort: item?.field ?? "", direction: item?.sort ?? "" }))
      }
      localeText={{
        ...zhCN.components.MuiDataGrid.defaultProps.localeText,
        paginationDisplayedRows: ({ from, to, count }) =>
          `第 ${from}–${to} 条，共 ${count}${page.is_count_capped ? "+" : ""} 条`,
      }}
      disableColumnMenu
      disableColumnResize
      disableRowSelectionOnClick
      disableVirtualization
      sx={gridStyle}
    />
  );
}

const gridStyle = {
  border: 0,
  "& .MuiDataGrid-cell": { display: "flex", alignItems: "center", lineHeight: 1.5 },
  "& .MuiDataGrid-cell--textRight": { justifyContent: "end" },
  "& .MuiDataGrid-columnHeader": { bgcolor: "background.default", color: "text.secondary" },
  "& [aria-colindex='1']": { pl: { xs: 2, md: 3 } },
  "& .MuiDataGrid-columnSeparator": { display: "none" },
} as const;
