import type { Page } from "@playwright/test";
import { expect, openPage, signInAs, test } from "./fixtures";
import { pickRow, saveForm } from "./support/console";

test.use({ viewport: { width: 1280, height: 800 }, isMobile: false });

test.beforeEach(({ page }) => signInAs(page, "admin", "/admin"));

test("a grid's paging buttons are at the end of the page", async ({ page }) => {
  await openPage(page, "/admin/places");
  await expect(page.getByRole("grid")).toBeVisible();

  // A click would also scroll a clipped container, which a user cannot do.
  await page.evaluate(() => scrollTo(0, document.body.scrollHeight));

  await expect(page.getByRole("button", { name: "下一页" })).toBeInViewport();
});

test("a date filter can be typed digit by digit", async ({ page }) => {
  await openPage(page, "/admin/orders");

  // The browser's date field takes the month, the day and then the year.
  await page.getByLabel("使用日期").pressSequentially("01082027", { delay: 100 });

  await expect(page).toHaveURL("/admin/orders?visit_date=2027-01-08");
});

test("clearing the filters keeps the tab", async ({ page }) => {
  await openPage(page, "/admin/passes?list=passes&keyword=没有这个人");

  await page.getByRole("link", { name: "清除筛选" }).click();

  await expect(page).toHaveURL("/admin/passes?list=passes");
});

test("a merchant's places show their filter, which can be removed", async ({ page }) => {
  await openPage(page, "/admin/merchants");
  await page.getByRole("link", { name: "场所", exact: true }).first().click();

  await page.getByRole("button", { name: "已按商家筛选" }).click();

  await expect(page).toHaveURL("/admin/places");
});

test("a section far down the menu opens at the top of its page", async ({ page }) => {
  await openPage(page, "/admin/faq");

  await expect(page.getByRole("link", { name: "常见问题" })).toBeInViewport();
  expect(await page.evaluate(() => scrollY)).toBe(0);
});

test("the audit log lists only the field that was edited", async ({ page }) => {
  await openPage(page, "/admin/coupons");
  await page.getByRole("link", { name: "活动备用 10 元券" }).click();
  await page.getByLabel("每人限领").fill("7");
  await saveForm(page);
  await expect(page).toHaveURL("/admin/coupons");

  await openPage(page, "/admin/audit-log?target_table=coupons");
  await page.getByRole("link", { name: "活动备用 10 元券" }).click();

  await expect(page.getByRole("dialog").getByRole("rowheader")).toHaveText(["每人限额"]);
});

test("an invalid price takes the focus from the save button", async ({ page }) => {
  await openPage(page, "/admin/products?keyword=三星游船");
  await page.getByRole("link", { name: "三星游船" }).click();
  const priceField = page.getByLabel("基础价").first();
  await priceField.fill("一百");

  await saveForm(page);

  await expect(priceField).toBeFocused();
});

test("a new ticket without a place says that it needs one", async ({ page }) => {
  await openPage(page, "/admin/products/new");
  await page.getByLabel("商品名称").fill("夜游门票");
  await page.getByLabel("基础价").fill("60");

  await saveForm(page);

  await expect(page.getByText("请选择场所")).toBeInViewport();
});

test("a save without a network keeps the form", async ({ page, context }) => {
  await openPage(page, "/admin/merchants/new");
  await page.getByLabel("商家名称").fill("还没保存");
  await context.setOffline(true);

  await saveForm(page);

  await expect(page.getByText("网络异常，没能提交")).toBeVisible();
  await expect(page.getByRole("button", { name: "保存" })).toBeEnabled();
  await expect(page.getByLabel("商家名称")).toHaveValue("还没保存");
});

test("an unshipped order leads to its shipment", async ({ page }) => {
  await openPage(page, "/admin/orders?kind=goods");

  await page
    .getByRole("row", { name: /待发货/ })
    .getByRole("link", { name: "发货" })
    .click();

  await expect(page.getByRole("button", { name: "发货", exact: true })).toBeVisible();
});

test("changed opening hours reach the place's page", async ({ page }) => {
  await openPage(page, "/admin/places?keyword=芦笛岩");
  await page.getByRole("link", { name: /^芦笛岩/ }).click();
  await page.getByLabel("开门时间").fill("07:15");
  const editorUrl = page.url();
  await saveForm(page);
  await expect(page).toHaveURL("/admin/places");
  await openPage(page, editorUrl);

  await page.getByRole("link", { name: "查看游客页面" }).click();

  await expect(page.getByText(/07:15/).first()).toBeVisible();
});

async function fillNewTicket(page: Page, name: string) {
  await openPage(page, "/admin/products/new");
  await pickRow(page, "所属场所", "银子岩");
  await page.getByLabel("商品名称").fill(name);
  await page.getByLabel("状态").selectOption("已发布");
  await page.getByLabel("基础价").fill("60");
}

async function addStockAndOpenCheckout(page: Page) {
  await page.getByLabel("库存总量").fill("20");
  await page.getByRole("button", { name: "应用到所选日期" }).click();
  await expect(page.getByText(/已更新/)).toBeVisible();
  await openPage(page, `/checkout/${/\/products\/(\d+)/.exec(page.url())![1]}`);
}

test("a ticket's refund tier reaches its checkout", async ({ page }) => {
  await fillNewTicket(page, "阶梯退改票");
  await page.getByRole("button", { name: "添加提前退款档位" }).click();
  await page.getByLabel("至少提前（小时）").fill("2");
  await page.getByLabel("手续费（%）", { exact: true }).fill("15");
  await page.getByLabel("其余时间的手续费（%）").fill("100");
  await saveForm(page);

  await addStockAndOpenCheckout(page);

  await expect(page.getByText(/15%/).first()).toBeVisible();
});

test("a ticket's time slot reaches its checkout", async ({ page }) => {
  await fillNewTicket(page, "分时讲解票");
  await saveForm(page);
  await page.getByRole("button", { name: "添加时段" }).click();
  await page.getByLabel("开始时间").fill("10:20");
  await page.getByLabel("结束时间").fill("11:20");

  await addStockAndOpenCheckout(page);

  await expect(page.getByText(/10:20/).first()).toBeVisible();
});
