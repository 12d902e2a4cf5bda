import { ViewTabs } from "~/components/campaigns/ViewTabs";
import { submitToServer } from "~/lib/network";
import type { Route } from "./+types/route";
import { ArticleGrid } from "./ArticleGrid";
import { EventQueue, HeritageQueue } from "./CultureQueues";
import { ReportQueue } from "./ReportQueue";

export { action, loader } from "./handlers.server";

const viewLabels = {
  articles: "文章",
  events: "活动日历",
  heritage: "非遗项目",
  reports: "研学报告",
};

export default function ContentRowsPage({ loaderData: data }: Route.ComponentProps) {
  return (
    <>
      <ViewTabs labels={viewLabels} view={data.view} />
      {data.view === "articles" && <ArticleGrid page={data.page} />}
      {data.view === "events" && <EventQueue page={data.page} cities={data.cities} />}
      {data.view === "heritage" && <HeritageQueue page={data.page} cities={data.cities} />}
      {data.view === "reports" && <ReportQueue page={data.page} />}
    </>
  );
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
