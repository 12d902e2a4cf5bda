import type { Page } from "@playwright/test";
import {
  browseAsVisitor,
  captureGuideStep,
  expect,
  openPage,
  signInAs,
  test,
  waitForServiceWorker,
} from "./fixtures";
import { startAppWithMapKey } from "./support/map-script";

const GUILIN = { latitude: 25.27, longitude: 110.29 };
const BEIJING = { latitude: 39.9, longitude: 116.4 };

const getMap = (page: Page) => page.getByRole("group", { name: /^导览地图/ });
const getRows = (page: Page) => page.getByRole("list", { name: "地点" }).getByRole("listitem");

test.describe("with permission, in Guilin", () => {
  test.use({ permissions: ["geolocation"], geolocation: GUILIN });

  test("the guide lists the nearest places, and asks no other origin", async ({
    page,
    baseURL,
  }) => {
    const origins = new Set<string>();
    page.on("request", (request) => origins.add(new URL(request.url()).origin));
    await browseAsVisitor(page, "/guide");
    await expect(page.getByText("按离你的直线距离排序")).toBeVisible();
    await expect(page.getByRole("button", { name: "桂林", exact: true })).toBeVisible();
    await expect(getRows(page).first()).toContainText(/象鼻山|两江四湖|日月/);
    await captureGuideStep(page, "discovery-guide");
    expect([...origins]).toEqual([baseURL]);
  });
});

test.describe("with permission, in Beijing", () => {
  test.use({ permissions: ["geolocation"], geolocation: BEIJING });

  test("the whole region is shown, with distances from the capital", async ({ page }) => {
    await browseAsVisitor(page, "/facilities");
    await page.getByRole("button", { name: "定位" }).click();
    await expect(page.getByText("你不在广西，已为你展示全区内容")).toBeVisible();
    await expect(page.getByText("按离南宁市区的直线距离排序")).toBeVisible();
  });
});

test.describe("without permission", () => {
  test.use({ permissions: [] });

  test("a refusal is explained, and a city can still be chosen", async ({ page }) => {
    await browseAsVisitor(page, "/areas?redirect=%2Fweather");
    await page.getByRole("button", { name: "定位" }).click();
    await page.getByRole("dialog").getByRole("button", { name: "再想想" }).click();
    await expect(page.getByText("未获得定位权限，距离从市区算起")).toBeVisible();
    await page.getByRole("button", { name: "阳朔" }).click();
    await expect(page.getByText("桂林 · 今天")).toBeVisible();
    await expect(page.getByText("大雾黄色预警")).toBeVisible();
  });
});

test("a position picked on the map is where navigation starts", async ({ page }) => {
  await browseAsVisitor(page, "/map/picker?redirect=%2Fscenic%2Felephant-trunk-hill");
  await page.getByRole("searchbox").fill("阳朔县");
  await page.keyboard.press("Enter");
  await page.getByRole("region", { name: "搜索结果" }).getByRole("button").first().click();
  await expect(page.getByText("桂林市阳朔县附近")).toBeVisible();
  await page.getByRole("button", { name: "设为我的位置" }).click();
  await page.getByRole("link", { name: "导航" }).click();
  await expect(page.getByText(/在你的正北方向，直线 5\d\.\d\dkm/)).toBeVisible();
  await captureGuideStep(page, "discovery-navigation");
});

test("search suggests committed text only, and remembers it", async ({ page, context }) => {
  const suggestedKeywords: (string | null)[] = [];
  page.on("request", (request) => {
    const url = new URL(request.url());
    if (url.pathname === "/search/suggestions")
      suggestedKeywords.push(url.searchParams.get("keyword"));
  });
  await page.clock.install();
  await browseAsVisitor(page, "/search");
  await page.getByRole("combobox").focus();
  const devtools = await context.newCDPSession(page);
  await devtools.send("Input.imeSetComposition", {
    text: "li",
    selectionStart: 2,
    selectionEnd: 2,
  });
  await page.clock.runFor(1000);
  await devtools.send("Input.insertText", { text: "灕江" });
  await expect(page.getByRole("option").first()).toContainText("漓江风景名胜区");
  expect(suggestedKeywords).toEqual(["灕江"]);

  await page.keyboard.press("Enter");
  await expect(page).toHaveURL(/keyword=/);
  await expect(page.getByRole("article").first().locator("mark").first()).toHaveText("漓江");
  await captureGuideStep(page, "discovery-search");
  await page.goBack();
  await expect(page.getByRole("region", { name: "搜索历史" })).toContainText("灕江");
});

test("the schematic map expands clusters, and pans by keyboard and by dragging", async ({
  page,
}) => {
  await browseAsVisitor(page, "/guide?category=narrated&city=450300");
  await getMap(page)
    .getByRole("button", { name: /等 \d 处/ })
    .click();
  const marker = getMap(page).getByRole("button", { name: "芦笛岩", exact: true });
  const start = (await marker.boundingBox())!;
  await page.keyboard.press("ArrowLeft");
  await expect.poll(async () => (await marker.boundingBox())!.x).toBeCloseTo(start.x + 80, 0);
  await page.mouse.move(30, 300);
  await page.mouse.down();
  await page.mouse.move(30, 340, { steps: 4 });
  await page.mouse.up();
  await expect.poll(async () => (await marker.boundingBox())!.y).toBeCloseTo(start.y + 40, 0);
  await marker.click();
  await expect(getRows(page).first()).toContainText(/芦笛岩.*查看详情/);
});

test("the hosted map is used when its script loads, and the schematic one when it fails", async ({
  page,
  servers,
}) => {
  const app = await startAppWithMapKey(servers);
  try {
    await browseAsVisitor(page, `${app.appUrl}/guide?city=450300`);
    await expect(page.locator("[data-center]")).toHaveAttribute("data-center", /^2[56],11[01]$/);
    await expect(page.getByText("示意图")).toBeHidden();

    await page.route(`${app.scriptUrl}?*`, (route) => route.abort());
    await page.reload();
    await expect(page.getByText("地图加载失败，当前为示意图")).toBeVisible();
    await expect(getRows(page).first()).toContainText("桂林市");
  } finally {
    await app.stop();
  }
});

test("a saved guide opens and is read aloud without the server", async ({ page, appServer }) => {
  await page.addInitScript(() => {
    speechSynthesis.speak = ({ text }) => void (document.body.dataset["spoken"] ??= text);
  });
  await browseAsVisitor(page, "/guide");
  await waitForServiceWorker(page);
  await page.getByRole("link", { name: "语音讲解" }).click();
  await page.getByRole("link", { name: "听象鼻山的讲解" }).click();
  await page.getByRole("button", { name: "离线保存" }).click();
  await expect(page.getByRole("button", { name: "已保存" })).toBeVisible();
  await captureGuideStep(page, "discovery-stops");

  await appServer.stop();
  await openPage(page, "/guide");
  await page
    .getByRole("group", { name: "已离线保存" })
    .getByRole("link", { name: "象鼻山" })
    .click();
  await page.getByRole("button", { name: "播放水月洞的讲解" }).click();
  await expect(page.locator("body")).toHaveAttribute("data-spoken", /^象鼻和象腿之间/);
});

test("an editor's warning reaches the assistant", async ({ page }) => {
  await signInAs(page, "content_editor", "/admin/weather");
  await page.getByRole("button", { name: "发布预警" }).click();
  const dialog = page.getByRole("dialog");
  await dialog.getByLabel("范围").selectOption("北海");
  await dialog.getByLabel("等级").selectOption("橙色");
  await dialog.getByLabel("给游客的提示").fill("涠洲岛航线停航");
  await dialog.getByLabel("发布单位").fill("北海市气象台");
  await dialog
    .getByLabel("有效至")
    .fill(new Date(Date.now() + 86_400_000).toISOString().slice(0, 16));
  await dialog.getByRole("button", { name: "发布" }).click();
  await expect(page.getByText("北海 · 台风橙色预警")).toBeVisible();
  await openPage(page, "/assistant?city=450500");
  await expect(page.getByText("涠洲岛航线停航")).toBeVisible();
});

test("an editor adds a guide stop with a recording, and a facility", async ({ page }) => {
  await signInAs(page, "content_editor", "/admin/guide-stops/new");
  await page.getByRole("combobox", { name: "场所" }).fill("北海银滩");
  await page
    .getByRole("option", { name: /北海银滩/ })
    .first()
    .click();
  await page.getByLabel("讲解点名称").fill("潮雕");
  await page.getByLabel("经度").fill("109.15");
  await page.getByLabel("纬度").fill("21.41");
  await page.getByLabel("讲解词").fill("欢迎来到银滩。");
  await page.getByRole("button", { name: "保存" }).click();
  const buffer = Buffer.from("ID3".padEnd(300, "\0"));
  await page
    .getByLabel("录音文件")
    .setInputFiles({ name: "stop.mp3", mimeType: "audio/mpeg", buffer });
  await expect(page.getByRole("button", { name: "更换录音" })).toBeVisible();
  await openPage(page, "/guide/silver-beach");
  await expect(page.getByText(/第一站.*录音讲解/)).toBeVisible();

  await openPage(page, "/admin/facilities/new");
  await page.getByLabel("名称").fill("朝阳广场厕所");
  await page.getByLabel("地址").fill("朝阳路");
  await page.getByLabel("经度").fill("108.3277");
  await page.getByLabel("纬度").fill("22.825");
  await page.getByRole("button", { name: "保存" }).click();
  await expect(page.getByText("已创建")).toBeVisible();
  await openPage(page, "/facilities?category=toilet");
  await expect(page.getByRole("article").first()).toContainText("朝阳广场厕所");
});

test("the city menu shows every city on a 320 px screen", async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 640 });
  await browseAsVisitor(page, "/rankings");
  await page.getByRole("button", { name: "广西" }).click();
  await expect(page.getByRole("menuitem", { name: "崇左" })).toBeInViewport({ ratio: 1 });
});
