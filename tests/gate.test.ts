import type { Page } from "@playwright/test";
import { captureGuideStep, expect, signInAs, test as base } from "./fixtures";
import { buildResidentId } from "./support/accounts";
import { bookTickets } from "./support/bookings";
import { installFakeCamera, showQrCode } from "./support/camera";
import { enterCredential } from "./support/orders";

type Booking = Parameters<typeof bookTickets>[2];

const test = base.extend<{
  /** Books the Li River's all-day ticket for today, unless `changes` says otherwise. */
  book: (travelers: Booking["travelers"], changes?: Partial<Booking>) => Promise<string[]>;
}>({
  book: ({ request, servers }, provide) =>
    provide((travelers, changes) =>
      bookTickets(request, servers.environment.API_URL, {
        placeSlug: "li-river",
        ticketName: "全日通票",
        travelers,
        ...changes,
      }),
    ),
});

function getResult(page: Page) {
  return page.getByRole("alert", { name: "核销结果" });
}

test.beforeEach(({ page }) => signInAs(page, "gate_clerk", "/admin/redemption"));

test("the camera admits one guest after another, with a decoder from our host", async ({
  page,
  book,
  baseURL,
}) => {
  const [firstCode, secondCode] = await book({ 覃佳: 41, 周启航: 42 });
  const wasmRequest = page.waitForRequest(/\.wasm$/);
  await installFakeCamera(page);
  await page.getByRole("button", { name: "开启摄像头扫码" }).click();

  await showQrCode(page, firstCode!);
  await expect(getResult(page)).toContainText(/核销成功.*覃佳/);
  await captureGuideStep(page, "gate-valid");
  await showQrCode(page, secondCode!);

  await expect(getResult(page)).toContainText(/核销成功.*周启航/);
  expect(new URL((await wasmRequest).url()).origin).toBe(baseURL);
});

test("a clerk checks a proof and admits part of a group", async ({ page, book }) => {
  const codes = await book({ 黄秀英: 71, 黄思雨: 4, 李明远: 43 });

  await enterCredential(page, codes[0]!);
  await expect(getResult(page)).toContainText("请核验证件");
  await page.getByRole("checkbox", { name: "黄思雨" }).check();
  await captureGuideStep(page, "gate-group");
  await page.getByRole("button", { name: "证件无误，放行 2 人" }).click();

  await expect(getResult(page)).toContainText(/核销成功.*请放行 2 人/);
  await expect(page.getByRole("checkbox", { name: /李明远.*待入场/ })).toBeEnabled();
});

test("a document number finds the voucher, and its second use is refused", async ({
  page,
  book,
}) => {
  const [code] = await book({ 何静: 44 });
  await enterCredential(page, buildResidentId(44));
  await page.getByRole("button", { name: "放行 1 人" }).click();
  await expect(getResult(page)).toContainText("核销成功");

  await enterCredential(page, code!);

  await expect(getResult(page)).toContainText(
    /凭证已使用.*\d\d:\d\d 已在漓江风景名胜区 · 兴坪码头/,
  );
  await captureGuideStep(page, "gate-used");
});

test("a scan whose response is lost is still valid when retried", async ({ page, book }) => {
  const [code] = await book({ 莫文杰: 45 });
  await page.route(
    /\/admin\/redemption\.data/,
    async (route) => {
      await route.fetch();
      await route.abort();
    },
    { times: 1 },
  );

  await enterCredential(page, code!);
  await page.getByRole("button", { name: "重试" }).click();

  await expect(getResult(page)).toContainText("核销成功");
});

test("vouchers of another date or place are refused with the reason", async ({ page, book }) => {
  const [tomorrowCode] = await book({ 陆遥: 46 }, { dayOffset: 1 });
  const [otherPlaceCode] = await book(
    { 蒙丽: 47 },
    { placeSlug: "longji-terraces", ticketName: "景区门票" },
  );

  await enterCredential(page, tomorrowCode!);
  await expect(getResult(page)).toContainText(/日期不符.*仅限/);
  await enterCredential(page, otherPlaceCode!);
  await expect(getResult(page)).toContainText(/景区不符.*龙脊梯田/);
});

test("an admin switches the gate to another place", async ({ createPage }) => {
  const page = await createPage();
  await signInAs(page, "admin", "/admin/redemption");

  await page.getByRole("button", { name: "切换" }).click();
  await page.getByRole("searchbox").fill("银子");
  await page.getByRole("button", { name: "搜索" }).click();
  await page.getByRole("link", { name: "银子岩" }).click();

  await expect(page.getByRole("heading", { name: "银子岩" })).toBeVisible();
  await expect(page).toHaveURL("/admin/redemption?place=silver-cave");
});

test("a traveler has no access to the gate", async ({ createPage }) => {
  const page = await createPage();

  await signInAs(page, "traveler", "/admin/redemption");

  await expect(page.getByText("没有权限")).toBeVisible();
});
