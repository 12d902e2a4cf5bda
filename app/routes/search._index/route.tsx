import Button from "@mui/material/Button";
import { href } from "react-router";
import { Page } from "~/components/layout/Page";
import { FilterBar } from "~/components/lists/FilterBar";
import { createFilter } from "~/components/lists/filters";
import { PagedList } from "~/components/lists/PagedList";
import { CityFilter } from "~/components/location/CityFilter";
import { PageMetadata } from "~/components/PageMetadata";
import { SectionHeader } from "~/components/SectionHeader";
import { EmptyState } from "~/components/states/EmptyState";
import { createCachedLoader } from "~/lib/cached-loader";
import { isCoverMirrored } from "~/lib/illustrations";
import { themeLabels } from "~/lib/place-labels";
import type { Route } from "./+types/route";
import { KeywordChips } from "./KeywordChips";
import { typeLabels } from "./labels";
import type { loader } from "./loader";
import { ResultCard } from "./ResultCard";
import { SearchBox } from "./SearchBox";
import { useSearchHistory } from "./use-search-history";

export { loader } from "./loader";

export const clientLoader = createCachedLoader<typeof loader>({ name: "search" });

export default function SearchPage({ loaderData }: Route.ComponentProps) {
  const { keyword, hasSearch, results, types, cityOptions, hotKeywords } = loaderData;
  const { keywords, clearHistory } = useSearchHistory(keyword);
  const typeOptions = types.map((type) => ({ value: type, label: typeLabels[type] }));
  const menus = [
    {
      name: "type",
      label: "全部类型",
      options: [{ value: "", label: "全部类型" }, ...typeOptions],
    },
    createFilter("theme", "全部主题", themeLabels),
  ];

  return (
    <Page
      title="搜索"
      documentTitle={keyword ? `${keyword} - 搜索` : "搜索"}
      toolbar={
        <>
          <SearchBox scope={<CityFilter cities={cityOptions} />} startsFocused={!hasSearch} />
          <FilterBar menus={menus} />
        </>
      }
    >
      <PageMetadata title="搜索" description="用名称、拼音或首字母搜索广西的景区。" />
      {!hasSearch && (
        <>
          <KeywordChips
            title="搜索历史"
            keywords={keywords}
            action={
              <Button size="small" color="neutral" onClick={clearHistory}>
                清空
              </Button>
            }
          />
          <KeywordChips title="热门搜索" keywords={hotKeywords} />
          <SectionHeader title="值得一去" />
        </>
      )}
      <PagedList
        page={hasSearch ? results : { ...results, has_more: false }}
        columns={{ xs: 1, sm: 2, lg: 3 }}
        renderItem={(result, index, items) => (
          <ResultCard key={result.id} result={result} isMirrored={isCoverMirrored(items, index)} />
        )}
        empty={
          <EmptyState title="没有找到相关内容" hint="试试更短的词、拼音，或少选几个条件">
            <Button variant="contained" href={href("/destinations")}>
              按目的地逛逛
            </Button>
          </EmptyState>
        }
      />
    </Page>
  );
}
