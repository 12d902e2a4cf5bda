import Card from "@mui/material/Card";
import NoSsr from "@mui/material/NoSsr";
import Skeleton from "@mui/material/Skeleton";
import type { GridValidRowModel } from "@mui/x-data-grid";
import { ServerGrid, type ServerGridProps } from "~/components/lists/ServerGrid";
import {
  EmptyList,
  ListToolbar,
  StatusTabs,
  type EmptyListProps,
  type ListToolbarProps,
} from "./ListParts";

/** A console list. Its tab, filters, sorting and page are search parameters. */
export function AdminGrid<Row extends GridValidRowModel>({
  tabs,
  filters,
  actions,
  empty,
  ...gridProps
}: ServerGridProps<Row> & ListToolbarProps & EmptyListProps) {
  return (
    <Card>
      {tabs && <StatusTabs {...tabs} />}
      <ListToolbar filters={filters} actions={actions} />
      {gridProps.page.items.length > 0 ? (
        // The grid draws no rows before it has measured itself in the browser.
        <NoSsr fallback={<Skeleton variant="rectangular" height={320} />}>
          {/* The grid takes its parent's height, which must not include the tabs and toolbar. */}
          <div>
            <ServerGrid {...gridProps} />
          </div>
        </NoSsr>
      ) : (
        <EmptyList tabs={tabs} empty={empty} />
      )}
    </Card>
  );
}
