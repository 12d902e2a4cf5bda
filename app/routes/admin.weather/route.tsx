import { listDistricts, listWeatherForecasts, listWeatherWarnings } from "~/api/generated";
import { AdminGrid } from "~/components/console/AdminGrid";
import { getApiClient } from "~/lib/api.server";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { getPageNumber } from "~/lib/search-params";
import type { Route } from "./+types/route";
import { forecastColumns, warningColumns } from "./columns";
import { ForecastButton, WarningButton } from "./WeatherButtons";

export { action } from "./action.server";

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

const tabs = { name: "tab", options: listOptions({ warnings: "预警", forecasts: "预报" }) };
const empty = { title: "还没有记录", hint: "请照气象部门发布的内容录入，到期后自动下线" };

export async function loader({ context, url }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const options = { client, query: { page: getPageNumber(url) } };
  const cities = await listDistricts({ client });
  const cityNames = Object.fromEntries(cities.map(({ code, short_name }) => [code, short_name]));
  const addCityName = <Row extends { city_code: string }>(row: Row) => ({
    ...row,
    cityName: cityNames[row.city_code] ?? "全广西",
  });
  if (url.searchParams.get("tab") === "forecasts") {
    const page = await listWeatherForecasts(options);
    return { cityNames, forecasts: { ...page, items: page.items.map(addCityName) } };
  }
  const page = await listWeatherWarnings(options);
  const items = page.items.map((warning) => ({
    ...addCityName(warning),
    isActive: Date.parse(warning.expires_at) > Date.now(),
  }));
  return { cityNames, warnings: { ...page, items } };
}

export default function WeatherConsolePage({ loaderData }: Route.ComponentProps) {
  const { cityNames, forecasts, warnings } = loaderData;
  return forecasts ? (
    <AdminGrid
      key="forecasts"
      label="预报"
      page={forecasts}
      columns={forecastColumns}
      tabs={tabs}
      actions={<ForecastButton cityNames={cityNames} />}
      empty={empty}
    />
  ) : (
    <AdminGrid
      key="warnings"
      label="预警"
      page={warnings}
      columns={warningColumns}
      tabs={tabs}
      actions={<WarningButton cityNames={cityNames} />}
      empty={empty}
    />
  );
}
