import type { Page } from "@playwright/test";
import { captureGuideStep, clickButton, expect, openPage, signInAs, test } from "./fixtures";
import { addTraveler } from "./support/accounts";
import { enterCredential, readVoucherCode, submitPayment } from "./support/orders";

const PHOTO_PATH = "docs/guides/images/gate-valid.png";

function clickLink(page: Page, name: string | RegExp) {
  return page.getByRole("link", { name, exact: true }).click();
}

test("a canceled appointment goes to the first traveler on the waitlist", async ({
  page,
  createPage,
}) => {
  // In the demo data, the support agent holds a slot's only unit, and 韦晓岚 waits for it.
  await signInAs(page, "traveler", "/me/waitlist");
  const firstEntry = page.getByRole("region", { name: "韦晓岚" });

  await test.step("join the waitlist of the full slot", async () => {
    const [date] = /\d+月\d+日/.exec(await firstEntry.innerText())!;
    await openPage(page, "/appointments/guangxi-museum");
    await page.getByRole("radio", { name: date }).check();
    await expect(page.getByText("已约满")).toBeVisible();
    await captureGuideStep(page, "passes-schedule");
    await clickLink(page, "候补");
    await page.getByRole("checkbox", { name: "陈一舟" }).check();
    await clickButton(page, "加入候补");
    await expect(page.getByRole("region", { name: "陈一舟" })).toContainText("排在第 2 位");
  });

  await test.step("the holder cancels", async () => {
    const holderPage = await createPage();
    await signInAs(holderPage, "support_agent", "/orders");
    await holderPage
      .getByRole("link", { name: /参观预约/ })
      .first()
      .click();
    await clickLink(holderPage, "取消预订");
    await clickButton(holderPage, "提交申请");
    await expect(holderPage.getByText("订单已退订")).toBeVisible();
  });

  await test.step("the offer appears without a reload, and gives a code", async () => {
    await expect(firstEntry).toContainText("名额为你保留到", { timeout: 15_000 });
    await expect(page.getByRole("region", { name: "陈一舟" })).toContainText("排在第 1 位");
    await captureGuideStep(page, "passes-offer");
    await clickButton(page, "确认预约");
    await clickLink(page, "查看凭证");
    expect(await readVoucherCode(page)).toHaveLength(19);
  });
});

test("a gifted pass admits its holder for free", async ({ page, createPage }) => {
  test.slow();
  const recipientPage = await createPage();

  const giftUrl = await test.step("buy a pass and create a link", async () => {
    await signInAs(page, "traveler", "/passes");
    await clickLink(page, /漓江畅游年卡/);
    await clickLink(page, "购买或送人");
    await clickButton(page, "提交订单");
    await submitPayment(page);
    await clickLink(page, "查看订单");
    await clickLink(page, "去激活或赠送");
    await clickButton(page, "赠送");
    return new URL(await page.getByText(/activate\?gift=/).innerText());
  });

  await test.step("receive and activate it", async () => {
    await signInAs(recipientPage, "content_editor", giftUrl.pathname + giftUrl.search);
    await clickButton(recipientPage, "收下年卡");
    await clickButton(recipientPage, "新增出行人");
    await addTraveler(recipientPage, "蓝小溪", 27);
    await recipientPage.getByRole("radio", { name: "蓝小溪" }).check();
    await recipientPage.getByLabel("选择持卡人正面照").setInputFiles(PHOTO_PATH);
    await expect(recipientPage.locator('input[name="photo_id"]')).toHaveValue(/-/);
    await clickButton(recipientPage, "确认激活");
    await expect(recipientPage.getByRole("img", { name: "年卡二维码" })).toBeVisible();
  });
  const passPath = new URL(recipientPage.url()).pathname;

  await test.step("book at no charge", async () => {
    await clickLink(recipientPage, /^预订.*全日通票/);
    await recipientPage.getByRole("checkbox", { name: "蓝小溪" }).check();
    await expect(recipientPage.getByText("已使用年卡")).toBeVisible();
    await recipientPage.getByLabel("联系人姓名").fill("蓝小溪");
    await recipientPage.getByLabel("联系手机").fill("13800006621");
    await clickButton(recipientPage, "提交订单");
    await clickLink(recipientPage, "查看凭证");
  });

  await test.step("the clerk compares the photo and admits", async () => {
    const gatePage = await createPage();
    await signInAs(gatePage, "gate_clerk", "/admin/redemption");
    await enterCredential(gatePage, await readVoucherCode(recipientPage));
    await expect(gatePage.getByRole("img", { name: "持卡人照片" })).toBeVisible();
    await clickButton(gatePage, /放行 1 人/);
    await expect(gatePage.getByRole("alert", { name: "核销结果" })).toContainText("核销成功");
  });

  await openPage(recipientPage, passPath);
  await expect(recipientPage.getByText("已入园 1 次，省下 ¥160")).toBeVisible();
  await openPage(page, giftUrl.href);
  await expect(page.getByText("这个链接已失效")).toBeVisible();
});

test("a traveler declares a companion's health and gets a code", async ({ page }) => {
  await signInAs(page, "traveler", "/me/health-codes");

  await page
    .getByRole("region", { name: "陈小满" })
    .getByRole("button", { name: "没有不适" })
    .click();

  await expect(page.getByRole("img", { name: "陈小满的健康申报码" })).toBeVisible();
  await captureGuideStep(page, "passes-health-code");
});

test("an admin edits a pass, an appointment and the entry rules", async ({ page }) => {
  await signInAs(page, "admin", "/admin/products?kind=annual_pass");
  await clickLink(page, /桂林山水年卡/);
  await page.getByLabel("有效天数").fill("300");
  await clickButton(page, "保存");
  await expect(page).toHaveURL("/admin/products");

  await openPage(page, "/admin/appointments?keyword=柳州博物馆");
  await clickLink(page, /柳州博物馆/);
  await page.getByLabel("提前放票天数").fill("3");
  await clickButton(page, "保存");
  await expect(page).toHaveURL("/admin/appointments");

  await openPage(page, "/admin/products?kind=appointment&keyword=柳州博物馆");
  await clickLink(page, /参观预约/);
  await page.getByLabel("商品名称", { exact: true }).fill("常设展预约");
  await clickButton(page, "保存");
  await expect(page).toHaveURL("/admin/products");

  await openPage(page, "/appointments/liuzhou-museum");
  await expect(page.getByRole("region", { name: "常设展预约" })).toContainText("提前 3 天");
  await openPage(page, "/passes");
  await expect(page.getByRole("link", { name: /桂林山水年卡/ })).toContainText("300 天有效");
});
