import ButtonBase from "@mui/material/ButtonBase";
import type { GridColDef } from "@mui/x-data-grid";
import { Link, useNavigate } from "react-router";
import { listAuditEntries, type AuditRecord } from "~/api/generated";
import { vListAuditEntriesQuery } from "~/api/generated/valibot.gen";
import { AdminGrid } from "~/components/console/AdminGrid";
import { TitleCell } from "~/components/console/GridCells";
import { DateFilter, KeywordFilter, SelectFilter } from "~/components/console/GridFilters";
import { getApiClient } from "~/lib/api.server";
import { formatDateTime } from "~/lib/dates";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import { useSearchLink } from "~/lib/use-search-link";
import { sizes } from "~/theme/tokens";
import type { Route } from "./+types/route";
import { describeAction, describeTarget, listChanges } from "./changes";
import { EntrySheet } from "./EntrySheet";
import { actionLabels, tableLabels } from "./labels";

export default function AuditLogPage({ loaderData: page }: Route.ComponentProps) {
  const navigate = useNavigate();
  const { openId, getEntryLink } = useEntryLink();
  const openEntry = page.items.find(({ id }) => String(id) === openId);
  return (
    <>
      <AdminGrid
        label="操作日志"
        page={page}
        columns={columns}
        filters={
          <>
            <KeywordFilter label="操作人 / 对象名称" />
            <SelectFilter name="target_table" label="全部对象" options={listOptions(tableLabels)} />
            <SelectFilter name="action" label="全部操作" options={listOptions(actionLabels)} />
            <DateFilter name="date" label="日期" />
          </>
        }
        empty={{ title: "还没有操作记录", hint: "员工的每次修改都会记在这里" }}
      />
      {openEntry && (
        <EntrySheet
          entry={openEntry}
          onClose={() => navigate(getEntryLink(""), { replace: true, preventScrollReset: true })}
        />
      )}
    </>
  );
}

export function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListAuditEntriesQuery);
  return listAuditEntries({ client: getApiClient(context), query });
}

function useEntryLink() {
  const { searchParams, getSearchLink } = useSearchLink();
  const getEntryLink = (entry: string) =>
    getSearchLink({ entry, page: searchParams.get("page") ?? "" });
  return { openId: searchParams.get("entry"), getEntryLink };
}

function EntryLink({ entry }: { entry: AuditRecord }) {
  const { getEntryLink } = useEntryLink();
  return (
    <ButtonBase
      component={Link}
      to={getEntryLink(String(entry.id))}
      preventScrollReset
      sx={{ width: "100%", minHeight: sizes.touchTarget, color: "primary.main" }}
    >
      <TitleCell title={describeTarget(entry)} detail={describeAction(entry)} />
    </ButtonBase>
  );
}

const columns: GridColDef<AuditRecord>[] = [
  {
    field: "target_name",
    headerName: "对象与操作",
    flex: 1,
    minWidth: 220,
    renderCell: ({ row }) => <EntryLink entry={row} />,
  },
  {
    field: "actor_nickname",
    headerName: "操作人",
    width: 170,
    renderCell: ({ row }) => <TitleCell title={row.actor_nickname} detail={row.actor_username} />,
  },
  {
    field: "after",
    headerName: "涉及内容",
    flex: 1,
    minWidth: 240,
    renderCell: ({ row }) => (
      <TitleCell
        title={listChanges(row)
          .map(({ label }) => label)
          .join("、")}
        detail={row.reason}
      />
    ),
  },
  {
    field: "created_at",
    headerName: "时间",
    width: 160,
    sortable: true,
    valueFormatter: formatDateTime,
  },
];
