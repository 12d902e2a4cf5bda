import { createElement } from "react";
import { renderToStaticMarkup } from "react-dom/server";
import { listSitemapPaths } from "~/api/generated";
import { listPublicServicePaths } from "~/components/services/services.server";
import { getApiClient } from "~/lib/api.server";
import { getSettings } from "~/lib/settings.server";
import type { Route } from "./+types/sitemap[.]xml";

const ENTRY_TAGS = { urlset: "url", sitemapindex: "sitemap" };

/** The only file, or the index of `?page=N` files once the paths exceed one. */
export async function loader({ request, context }: Route.LoaderArgs) {
  const requestedPage = new URL(request.url).searchParams.get("page");
  const page = Number(requestedPage ?? 1);
  const { paths, page_count } = await listSitemapPaths({
    client: getApiClient(context),
    query: { page },
  });
  if (requestedPage === null && page_count > 1) {
    const filePaths = Array.from(
      { length: page_count },
      (_, index) => `/sitemap.xml?page=${index + 1}`,
    );
    return buildResponse("sitemapindex", filePaths);
  }
  const fixedPaths = page === 1 ? ["/", "/services", ...listPublicServicePaths()] : [];
  return buildResponse("urlset", [...fixedPaths, ...paths]);
}

function buildResponse(rootTag: keyof typeof ENTRY_TAGS, paths: string[]) {
  const entries = paths.map((path) => {
    const location = createElement("loc", {}, new URL(path, getSettings().APP_URL).href);
    return createElement(ENTRY_TAGS[rootTag], { key: path }, location);
  });
  const xmlns = "http://www.sitemaps.org/schemas/sitemap/0.9";
  const xml = renderToStaticMarkup(createElement(rootTag, { xmlns }, entries));
  return new Response(`<?xml version="1.0" encoding="UTF-8"?>${xml}`, {
    headers: { "Content-Type": "application/xml; charset=utf-8" },
  });
}
