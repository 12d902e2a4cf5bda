import type { Page } from "@playwright/test";
import packageJson from "../package.json" with { type: "json" };
import {
  browseAsVisitor,
  expect,
  openPage,
  signInAs,
  test,
  waitForHydration,
  waitForServiceWorker,
} from "./fixtures";
import { bookTickets } from "./support/bookings";

const miniProgramPaths = {
  "/pages/index/index": "/",
  "/pages/guided-tour/index": "/guide",
  "/pages/consult-complaint/index": "/support",
  "/pages/mine/index": "/me",
  "/pages/authPage/index": "/welcome",
  "/pages/login/wx-auth": "/login/wechat",
  "/pages/travel-assistant/index": "/assistant",
  "/pages/user-privacy/index": "/legal/user-agreement",
  "/pages/more-nav/index": "/services",
  "/pages/motive/pages/pro/index": "/destinations",
  "/pages/motive/pages/city/index?cityCode=450300": "/destinations/450300",
  "/pages/scene/index?scene=demo4": "/s/demo4",
};

/** Fills in and saves a new entry, as the signed-in content editor. */
async function createBanner(page: Page, position: string, values: Record<string, string>) {
  await openPage(page, `/admin/banners/new?position=${position}`);
  for (const [label, value] of Object.entries(values)) {
    await page.getByLabel(label, { exact: true }).fill(value);
  }
  await page.getByRole("button", { name: "保存" }).click();
  await expect(page.getByText("已保存")).toBeVisible();
}

test("every page path of the mini-program redirects to its route", async ({ request }) => {
  for (const [path, expectedPath] of Object.entries(miniProgramPaths)) {
    const response = await request.get(path, { maxRedirects: 0 });
    expect(response.headers()["location"], path).toBe(expectedPath);
  }
  expect((await request.get("/pages/unknown/index")).status()).toBe(404);
});

test("a hash link keeps its query through the welcome page", async ({ page }) => {
  await page.goto("/#/pages/more-nav/index?usershare=abc", { waitUntil: "commit" });
  await expect(page).toHaveURL(/redirect=%2Fservices/);
  await waitForHydration(page);
  await page.getByRole("button", { name: "先逛逛" }).click();
  await expect(page).toHaveURL("/services?usershare=abc");
});

test("an env that the host does not list leaves the session alone", async ({ page }) => {
  await signInAs(page, "traveler", "/me");
  await openPage(page, "/me?env=uat");
  await expect(page.getByRole("button", { name: "退出登录" })).toBeVisible();
});

test("the external page asks first, and refuses other schemes", async ({ page }) => {
  await browseAsVisitor(page, "/external?url=https%3A%2F%2Fa.example%2Fb");
  await expect(page.getByRole("link", { name: "继续访问" })).toHaveAttribute(
    "href",
    "https://a.example/b",
  );
  await openPage(page, "/external?url=javascript:alert(1)");
  await expect(page.getByRole("heading", { name: "这个链接无法打开" })).toBeVisible();
});

test("the external page frames a host that an editor has listed", async ({ page }) => {
  await page.route("https://trace.example/**", (route) =>
    route.fulfill({
      contentType: "text/html",
      body: '<html lang="en"><title>Batch</title>Batch 7',
    }),
  );
  await signInAs(page, "content_editor", "/admin/dictionaries/new");
  await page.getByLabel("名称").fill("溯源平台");
  await page.getByLabel("值", { exact: true }).fill("trace.example");
  await page.getByRole("button", { name: "保存" }).click();
  await expect(page.getByRole("link", { name: /溯源平台/ })).toBeVisible();
  await openPage(page, "/external?url=https://trace.example/7");
  await expect(page.frameLocator("iframe").getByText("Batch 7")).toBeVisible();
});

test("a page allows only its own scripts, and an action only its own origin", async ({ page }) => {
  const { request } = page;
  const policies = await Promise.all(
    ["/offline", "/offline"].map(
      async (path) => (await request.get(path)).headers()["content-security-policy"],
    ),
  );
  expect(policies[0]).toMatch(/script-src 'self' 'nonce-[^']+' 'wasm-unsafe-eval';/);
  expect(policies[0]).not.toBe(policies[1]);
  const headers = { Origin: "https://other.example" };
  expect((await request.post("/live-ticket", { headers })).status()).toBe(403);
});

test("a new banner shows on the home page and counts its clicks", async ({ page }) => {
  await signInAs(page, "content_editor", "/me");
  await createBanner(page, "home_carousel", { 标题: "三月三歌圩", 链接: "wx0123456789abcdef" });
  await openPage(page, "/");
  const clickResponse = page.waitForResponse(/\/clicks$/);
  await page.getByRole("link", { name: "三月三歌圩" }).click();
  await expect(page.getByRole("heading", { name: "请在微信中继续" })).toBeVisible();
  await clickResponse;
  await openPage(page, "/admin/banners");
  const row = page.getByRole("row", { name: /三月三歌圩/ });
  await expect(row.getByRole("gridcell").last()).toHaveText("1");
});

test("a scene's QR code opens its link", async ({ page }) => {
  await signInAs(page, "content_editor", "/me");
  await createBanner(page, "scene", { 标题: "龙脊入口", 链接: "/scenic/longji-terraces" });
  await expect(page.getByRole("img", { name: "龙脊入口的二维码" })).toBeVisible();
  await openPage(page, await page.getByText(/\/s\/\w+$/).innerText());
  await expect(page).toHaveURL("/scenic/longji-terraces");
});

test("the operator's tabs replace the defaults, also offline", async ({ page, appServer }) => {
  const tabs = page.getByRole("navigation", { name: "主导航" }).getByRole("link");
  await signInAs(page, "content_editor");
  await expect(tabs.nth(1)).toHaveText("导览");
  await waitForServiceWorker(page);
  await createBanner(page, "tab_bar", { 标题: "逛逛", 链接: "/pages/index/index" });
  await openPage(page, "/");
  await expect(tabs).toHaveText(["逛逛"]);

  await appServer.stop();
  await openPage(page, "/");
  await expect(page.getByText(/更新失败/)).toBeVisible();
  await expect(tabs).toHaveText(["逛逛"]);

  await appServer.start();
  await openPage(page, "/admin/banners?position=tab_bar");
  await page.getByRole("link", { name: /逛逛/ }).click();
  await page.getByRole("button", { name: "删除" }).click();
  await page.getByRole("dialog").getByRole("button", { name: "删除" }).click();
  await expect(page.getByRole("heading", { name: "还没有底部导航" })).toBeVisible();
});

test("a place is shared with usershare, and a failure is reported", async ({ page, context }) => {
  await context.grantPermissions(["clipboard-read", "clipboard-write"]);
  const shareIdResponse = page.waitForResponse("/share-id");
  await signInAs(page, "traveler", "/scenic/li-river");
  await (await shareIdResponse).finished();
  await page.getByRole("button", { name: "分享" }).click();
  await expect(page.getByText(/分享成功/)).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toMatch(
    /\/scenic\/li-river\?usershare=[0-9a-f]{16}$/,
  );

  await page.evaluate(() => (navigator.share = () => Promise.reject(new TypeError("Refused"))));
  await page.getByRole("button", { name: "分享" }).click();
  await expect(page.getByText(/分享失败/)).toBeVisible();
});

test("a crawler finds a place in the sitemap and reads its metadata", async ({
  request,
  baseURL,
}) => {
  const url = `${baseURL}/scenic/li-river`;
  expect(await (await request.get("/robots.txt")).text()).toContain(`${baseURL}/sitemap.xml`);
  expect(await (await request.get("/sitemap.xml")).text()).toContain(`<loc>${url}</loc>`);
  const html = await (await request.get(url)).text();
  expect(html).toContain(`<meta property="og:url" content="${url}"`);
  expect(html).toContain('"@type":"TouristAttraction"');
});

test("a favorite is listed, and can be removed", async ({ page }) => {
  await signInAs(page, "traveler", "/scenic/li-river");
  await page.getByRole("button", { name: "收藏" }).click();
  await expect(page.getByText("已收藏")).toBeVisible();
  await openPage(page, "/me/favorites");
  await page.getByRole("button", { name: "收藏漓江风景名胜区" }).click();
  await expect(page.getByText("已取消收藏")).toBeVisible();
  await openPage(page, "/me/favorites");
  await expect(page.getByRole("link", { name: /漓江风景名胜区/ })).toBeHidden();
});

test("the unread count follows another device", async ({ page, createPage }) => {
  await signInAs(page, "traveler");
  await expect(page.getByRole("link", { name: "消息通知 2" })).toBeVisible();
  const otherPage = await createPage();
  await signInAs(otherPage, "traveler", "/me/notifications");
  await otherPage.getByRole("link", { name: /欢迎来到桂途/ }).click();
  await expect(page.getByRole("link", { name: "消息通知 1" })).toBeVisible();
});

test("large text applies before any script loads, and hides promotions", async ({ page }) => {
  await browseAsVisitor(page, "/me/settings");
  await page.getByRole("switch", { name: "大字模式" }).check();
  // Hydration would hide a flash of small text, so only the document's own script may run.
  await page.context().route("/", async (route) => {
    const html = await (await route.fetch()).text();
    const body = html.replace(/<script type="module".*?<\/script>/s, "");
    await route.fulfill({ contentType: "text/html; charset=utf-8", body });
  });
  await page.goto("/");
  const fontSize = await page.evaluate(() => parseFloat(getComputedStyle(document.body).fontSize));
  expect(fontSize).toBeGreaterThanOrEqual(18);
  expect(
    (await page.getByRole("link", { name: "景区门票" }).boundingBox())?.height,
  ).toBeGreaterThanOrEqual(60);
  await expect(page.getByRole("region", { name: "精选推荐" })).toBeHidden();
});

test("a companion sees one voucher with no account, until the link is revoked", async ({
  page,
  request,
  servers,
  createPage,
}) => {
  const [code = ""] = await bookTickets(request, servers.environment.API_URL, {
    placeSlug: "li-river",
    ticketName: "全日通票",
    travelers: { 黄奶奶: 83 },
  });
  await signInAs(page, "traveler", "/orders?tab=unused");
  await page
    .getByRole("link", { name: /全日通票/ })
    .first()
    .click();
  await page.getByRole("link", { name: "分享给同行人" }).click();
  await page.getByRole("button", { name: "生成链接" }).click();
  const url = await page.getByLabel("凭证链接").inputValue();

  const companionPage = await createPage();
  await openPage(companionPage, url);
  await expect(companionPage.getByText(code.slice(0, 4))).toBeVisible();
  await expect(companionPage.getByText("请带上")).toBeVisible();
  await companionPage.getByRole("button", { name: "保存为图片" }).click();
  await expect(companionPage.getByRole("img", { name: "凭证图片" })).toHaveAttribute(
    "src",
    /^data:image\/png/,
  );

  await page.getByRole("button", { name: "撤回链接" }).click();
  await page.getByRole("dialog").getByRole("button", { name: "撤回" }).click();
  await expect(page.getByRole("button", { name: "生成链接" })).toBeVisible();
  await openPage(companionPage, url);
  await expect(companionPage.getByRole("heading", { name: "这个链接已失效" })).toBeVisible();
});

test("a new service worker waits until the user accepts the update", async ({ page }) => {
  await browseAsVisitor(page, "/services");
  await waitForServiceWorker(page);
  await expect(page.getByRole("button", { name: "立即更新" })).toBeHidden();
  await page.evaluate(() => navigator.serviceWorker.register("/sw.js?version=2").then(() => {}));
  const reload = page.waitForEvent("load");
  await page.getByRole("button", { name: "立即更新" }).click();
  await reload;
  await waitForHydration(page);
});

test("the settings page shows the version of the package", async ({ page }) => {
  await browseAsVisitor(page, "/me/settings");
  await expect(page.getByText(`当前版本 ${packageJson.version}`)).toBeVisible();
});

test("large text leaves no caption or tag under 18 px", async ({ page }) => {
  await browseAsVisitor(page, "/me/settings");
  await page.getByRole("switch", { name: "大字模式" }).check();
  await openPage(page, "/scenic");
  const fontSizes = await page
    .locator("main :is(span, b)")
    .evaluateAll((elements) => elements.map((element) => getComputedStyle(element).fontSize));
  expect(Math.min(...fontSizes.map(parseFloat))).toBeGreaterThanOrEqual(18);
});
