import type { Page } from "@playwright/test";
import {
  captureGuideStep,
  expect,
  openPage,
  signInAs,
  test,
  waitForServiceWorker,
} from "./fixtures";
import { addTraveler, buildAccount, registerUser } from "./support/accounts";
import { enterCredential, readVoucherCode, submitPayment } from "./support/orders";

const DAY_PASS = "漓江精华段全日通票";
const family = [
  { name: "陈一舟", age: 38 },
  { name: "韦晓岚", age: 36 },
  { name: "陈小满", age: 5 },
  { name: "覃桂芳", age: 68 },
];

async function openCheckout(page: Page, ticketName: string) {
  const ticketRow = page.getByRole("article").filter({ hasText: ticketName });
  await ticketRow.getByRole("link", { name: "预订" }).click();
  await expect(page.getByRole("heading", { name: "填写订单" })).toBeVisible();
}

test("a family books, pays, enters with no signal, and refunds one traveler", async ({
  page,
  context,
  appServer,
  createPage,
}) => {
  test.slow();

  await test.step("register from the welcome page", async () => {
    await openPage(page, "/");
    await captureGuideStep(page, "tickets-welcome");
    await page.getByRole("link", { name: "注册新账号" }).click();
    await registerUser(page, buildAccount("chen_family"));
  });

  await test.step("find the Li River", async () => {
    await page.getByRole("link", { name: "景区门票" }).click();
    await expect(page.getByRole("heading", { name: "景区门票" })).toBeVisible();
    await captureGuideStep(page, "tickets-list");
    await page.getByRole("link", { name: "漓江风景名胜区" }).click();
    await expect(page.getByText(DAY_PASS)).toBeVisible();
    await captureGuideStep(page, "tickets-detail");
    await openCheckout(page, DAY_PASS);
  });

  await test.step("price each traveler", async () => {
    const prices = page.getByRole("list", { name: "每位出行人的票价" }).getByRole("listitem");
    for (const [index, { name, age }] of family.entries()) {
      await page.getByRole("button", { name: "新增出行人" }).click();
      await addTraveler(page, name, age);
      await expect(prices).toHaveCount(index + 1);
    }
    await expect(prices).toContainText([/¥160/, /¥160/, /免费.*5 周岁/, /¥80.*68 周岁.*请带上/]);
    await page.getByLabel("联系人姓名").fill("韦晓岚");
    await page.getByLabel("联系手机").fill("138 0000 6620");
    await captureGuideStep(page, "tickets-checkout");
    await page.getByRole("button", { name: "提交订单" }).click();
  });

  await test.step("pay after a decline", async () => {
    await expect(page.getByRole("timer")).toContainText(/1[45]:\d\d/);
    await submitPayment(page, "decline");
    await expect(page.getByRole("heading", { name: "支付未成功" })).toBeVisible();
    await captureGuideStep(page, "tickets-declined");
    await page.getByRole("link", { name: "重新支付" }).click();
    await submitPayment(page);
    await expect(page.getByText("已支付 ¥400")).toBeVisible();
    await page.getByRole("link", { name: "查看凭证" }).click();
    await expect(page.getByText("凭证已保存")).toBeVisible();
    await captureGuideStep(page, "tickets-voucher");
  });

  const voucherCode = await test.step("reopen the app with the server stopped", async () => {
    await waitForServiceWorker(page);
    await appServer.stop();
    const offlinePage = await context.newPage();
    await openPage(offlinePage, "/");
    await expect(offlinePage.getByText(/更新失败，当前是/)).toBeVisible();
    const savedVouchers = offlinePage.locator("section", { hasText: "已保存的凭证" });
    await savedVouchers.getByRole("link", { name: DAY_PASS }).click();
    await expect(offlinePage.getByRole("img", { name: "陈一舟的凭证二维码" })).toBeVisible();
    await captureGuideStep(offlinePage, "tickets-offline");
    const code = await readVoucherCode(offlinePage);
    await offlinePage.close();
    await appServer.start();
    return code;
  });

  await test.step("admit three of the four", async () => {
    const gatePage = await createPage();
    await signInAs(gatePage, "gate_clerk", "/admin/redemption?place=li-river");
    await enterCredential(gatePage, voucherCode);
    await gatePage.getByRole("checkbox", { name: "陈小满" }).check();
    await gatePage.getByRole("checkbox", { name: "覃桂芳" }).check();
    await gatePage.getByRole("button", { name: "证件无误，放行 2 人" }).click();
    await expect(page.getByRole("region", { name: "订单信息" }).getByText("已使用")).toHaveCount(
      3,
      {
        // The open page learns of it once its WebSocket has reconnected to the restarted server.
        timeout: 30_000,
      },
    );
  });

  await test.step("refund the one who stayed home", async () => {
    await page.getByRole("link", { name: "申请退款" }).click();
    await page.getByRole("checkbox", { name: "韦晓岚" }).check();
    await captureGuideStep(page, "tickets-refund");
    await page.getByRole("button", { name: "提交申请" }).click();
    await expect(page.getByRole("region", { name: "退款 ¥160" })).toContainText("退款成功");
    await expect(page.getByRole("heading", { name: "订单已完成" })).toBeVisible();
  });
});

test.describe("checkout with a time slot", () => {
  test.beforeEach(async ({ page }) => {
    await signInAs(page, "traveler", "/scenic/li-river");
    await openCheckout(page, "三星游船");
    await page.getByRole("button", { name: "更多日期" }).click();
    await page.getByRole("dialog").getByRole("button", { name: "¥" }).nth(20).click();
    await page.getByRole("radiogroup", { name: "入场时段" }).getByRole("radio").first().check();
    await page.getByRole("checkbox", { name: "陈一舟" }).check();
    await expect(page.getByRole("button", { name: "提交订单" })).toBeEnabled();
  });

  test("the choices survive a reload", async ({ page }) => {
    await page.reload();
    await expect(page.getByRole("checkbox", { name: "陈一舟" })).toBeChecked();
    await expect(page.getByRole("button", { name: "提交订单" })).toBeEnabled();
  });

  test("an unreachable server keeps the form", async ({ page, appServer }) => {
    await page.getByLabel("联系人姓名").fill("陈一舟");
    await appServer.stop();
    await page.getByRole("button", { name: "提交订单" }).click();
    await expect(page.getByText("网络异常，没能提交")).toBeVisible();
    await expect(page.getByLabel("联系人姓名")).toHaveValue("陈一舟");
  });

  test("an unpaid order can be canceled", async ({ page }) => {
    await page.getByRole("button", { name: "提交订单" }).click();
    await page.getByRole("link", { name: "稍后再付" }).click();
    await page.getByRole("button", { name: "取消订单" }).click();
    await page.getByRole("button", { name: "确认取消" }).click();
    await expect(page.getByRole("heading", { name: "订单已取消" })).toBeVisible();
  });
});
