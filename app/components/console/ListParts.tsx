import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Tab from "@mui/material/Tab";
import Tabs from "@mui/material/Tabs";
import type { ReactNode } from "react";
import { useLocation } from "react-router";
import { EmptyState } from "~/components/states/EmptyState";
import { useSearchLink } from "~/lib/use-search-link";

/** These search parameters select or arrange a list. All others, except its tab, filter it. */
const LIST_PARAMETERS = ["view", "place_id", "sort", "direction"];

export interface ListTabs {
  /** The search parameter. */
  name: string;
  /** The first is the default. It has the value "", unless each tab is a list of its own. */
  options: { value: string; label: string }[];
}

export function StatusTabs({ name, options }: ListTabs) {
  const { searchParams, getSearchLink } = useSearchLink();
  const current = options.find(({ value }) => value === searchParams.get(name)) ?? options[0];
  return (
    <Tabs
      value={current?.value}
      variant="scrollable"
      scrollButtons={false}
      aria-label="分类"
      sx={{ px: { xs: 0.5, md: 1.5 }, borderBottom: 1, borderColor: "divider" }}
    >
      {options.map(({ value, label }) => (
        <Tab key={value} value={value} label={label} href={getSearchLink({ [name]: value })} />
      ))}
    </Tabs>
  );
}

export interface ListToolbarProps {
  /** Elements from `GridFilters`. */
  filters?: ReactNode;
  /** Buttons after the filters. */
  actions?: ReactNode;
}

export function ListToolbar({ filters, actions }: ListToolbarProps) {
  if (!filters && !actions) return null;
  return (
    <Box sx={toolbarStyle}>
      {filters}
      {actions && (
        <Box sx={{ display: "flex", flexWrap: "wrap", gap: 1, ml: "auto" }}>{actions}</Box>
      )}
    </Box>
  );
}

export interface EmptyListProps {
  tabs?: ListTabs;
  /** Shown when no filter or tab accounts for the missing rows. */
  empty: { title: string; hint: string };
}

export function EmptyList({ tabs, empty }: EmptyListProps) {
  const { search } = useLocation();
  const { getSearchLink } = useSearchLink();
  const searchParams = new URLSearchParams(search);
  const filterNames = [...searchParams.keys()].filter(
    (name) => name !== tabs?.name && !LIST_PARAMETERS.includes(name),
  );
  if (filterNames.length > 0) {
    const emptyFilters = Object.fromEntries(filterNames.map((name) => [name, ""]));
    return (
      <EmptyState title="没有符合条件的记录" hint="换个关键词或筛选条件试试">
        <Button variant="tonal" href={getSearchLink(emptyFilters)}>
          清除筛选
        </Button>
      </EmptyState>
    );
  }
  if (tabs?.options[0]?.value === "" && searchParams.has(tabs.name)) {
    return <EmptyState title="这个分类下没有记录" hint="换个分类看看" />;
  }
  return <EmptyState {...empty} />;
}

const toolbarStyle = {
  display: "flex",
  flexWrap: "wrap",
  alignItems: "center",
  gap: 1.5,
  px: { xs: 2, md: 3 },
  py: 2,
} as const;
