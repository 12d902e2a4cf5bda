import type { GridColDef } from "@mui/x-data-grid";
import { listDictionaryEntries, type AdminDictionaryEntry } from "~/api/generated";
import { vListDictionaryEntriesQuery } from "~/api/generated/valibot.gen";
import { dictionaryHints, dictionaryLabels, statusLabels } from "~/components/banners/labels";
import { AdminGrid } from "~/components/console/AdminGrid";
import { CreateButton } from "~/components/console/CreateButton";
import { TitleCell } from "~/components/console/GridCells";
import { Tag } from "~/components/Tag";
import { getApiClient } from "~/lib/api.server";
import { listOptions } from "~/lib/options";
import { parseSearchQuery } from "~/lib/search-query.server";
import type { Route } from "./+types/admin.dictionaries._index";

export async function loader({ context, url }: Route.LoaderArgs) {
  const query = parseSearchQuery(url, vListDictionaryEntriesQuery);
  const page = await listDictionaryEntries({ client: getApiClient(context), query });
  return { page, code: query.dictionary_code };
}

export default function DictionariesPage({ loaderData: { page, code } }: Route.ComponentProps) {
  return (
    <AdminGrid
      label={dictionaryLabels[code]}
      page={page}
      columns={columns}
      tabs={{ name: "dictionary_code", options: listOptions(dictionaryLabels) }}
      actions={
        <CreateButton href={`/admin/dictionaries/new?dictionary_code=${code}`}>
          新建条目
        </CreateButton>
      }
      empty={{ title: `还没有${dictionaryLabels[code]}`, hint: dictionaryHints[code] }}
    />
  );
}

const columns: GridColDef<AdminDictionaryEntry>[] = [
  {
    field: "label",
    headerName: "名称与值",
    flex: 1,
    minWidth: 200,
    renderCell: ({ row }) => (
      <TitleCell title={row.label} detail={row.value} href={`/admin/dictionaries/${row.id}`} />
    ),
  },
  {
    field: "status",
    headerName: "状态",
    renderCell: ({ row: { status } }) => (
      <Tag tone={status === "ONLINE" ? "primary" : "neutral"}>已{statusLabels[status]}</Tag>
    ),
  },
  { field: "sort_order", headerName: "排序", type: "number" },
];
