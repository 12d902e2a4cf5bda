import type { ContestDetail, RankedEntry } from "~/api/generated";
import { RankList, RankRow } from "~/components/campaigns/RankList";
import { formatVoteCount, getEntryPath } from "~/components/contests/contest-text";
import { CityFilter } from "~/components/location/CityFilter";
import { SectionCard } from "~/components/SectionCard";
import { EmptyState } from "~/components/states/EmptyState";
import { useSearchLink } from "~/lib/use-search-link";

const emptyRanking = <EmptyState title="榜单还是空的" hint="有人参选后，这里会显示名次" />;

interface EntryRankingProps {
  contest: ContestDetail;
  entries: RankedEntry[];
  city?: string | null;
}

export function EntryRanking({ contest, entries, city }: EntryRankingProps) {
  const cities = contest.cities.map(({ code, name }) => ({ value: code, label: name }));

  return (
    <SectionCard
      title={contest.phase === "ended" ? "最终排名" : "实时排名"}
      hint="前 100 名"
      action={<CityFilter cities={cities} />}
    >
      {entries.length === 0 && emptyRanking}
      <RankList label="名次">
        {entries.map((entry) => (
          <RankRow
            key={entry.id}
            rank={city ? entry.city_rank : entry.rank}
            title={entry.title}
            href={getEntryPath(contest.slug, entry.id)}
            detail={`${entry.number} 号 · ${entry.city_name} · ${entry.author_name}`}
            value={formatVoteCount(entry.vote_count)}
          />
        ))}
      </RankList>
    </SectionCard>
  );
}

export function CityRanking({ contest: { cities } }: { contest: ContestDetail }) {
  const { getSearchLink } = useSearchLink();
  return (
    <SectionCard title="城市榜" hint="按各市总票数排列">
      {cities.length === 0 && emptyRanking}
      <RankList label="名次">
        {cities.map((city) => (
          <RankRow
            key={city.code}
            rank={city.rank}
            title={city.name}
            href={getSearchLink({ view: "ranking", city: city.code })}
            detail={`${city.entry_count} 个参选`}
            value={formatVoteCount(city.vote_count)}
          />
        ))}
      </RankList>
    </SectionCard>
  );
}
