import Card from "@mui/material/Card";
import type { ComponentProps, ReactNode } from "react";
import { PagedList } from "~/components/lists/PagedList";
import { KeywordFilter } from "./GridFilters";
import { EmptyList, ListToolbar, StatusTabs, type EmptyListProps } from "./ListParts";

type CardQueueProps<Item> = Pick<ComponentProps<typeof PagedList<Item>>, "page" | "renderItem"> &
  EmptyListProps & { keywordLabel: string; actions?: ReactNode };

/** A console list of cards, for rows whose whole text must be read. */
export function CardQueue<Item>({
  tabs,
  keywordLabel,
  actions,
  empty,
  ...listProps
}: CardQueueProps<Item>) {
  return (
    <>
      <Card>
        {tabs && <StatusTabs {...tabs} />}
        <ListToolbar filters={<KeywordFilter label={keywordLabel} />} actions={actions} />
      </Card>
      <PagedList
        {...listProps}
        columns={{ xs: 1, lg: 2 }}
        empty={<EmptyList tabs={tabs} empty={empty} />}
      />
    </>
  );
}
