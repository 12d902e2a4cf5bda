import type { Page } from "@playwright/test";
import { addDays } from "~/lib/dates";
import {
  browseAsVisitor,
  captureGuideStep,
  expect,
  openPage,
  signInAs,
  submitSheet,
  test,
} from "./fixtures";
import { submitPayment } from "./support/orders";

async function submitAndPay(page: Page) {
  await page.getByRole("button", { name: "提交订单" }).click();
  await submitPayment(page);
  await page.getByRole("link", { name: /查看(订单|凭证)/ }).click();
}

function getSeat(page: Page, name: string) {
  return page.getByRole("button", { name: `${name}，` });
}

test("goods are bought, shipped, received and returned", async ({ page, createPage }) => {
  test.slow();
  const merchantPage = await createPage();

  await test.step("choose the goods", async () => {
    await signInAs(page, "traveler", "/goods?city=450300");
    await captureGuideStep(page, "shopping-goods");
    await page.getByRole("link", { name: /永福罗汉果/ }).click();
    await page.getByRole("link", { name: "立即购买" }).click();
  });

  await test.step("add an address, and pay with the shipping fee", async () => {
    await page.getByRole("button", { name: "新增收货地址" }).click();
    await page.getByLabel("收货人").fill("陈一舟");
    await page.getByLabel("手机号").fill("13800001234");
    await page.getByLabel("省份").selectOption("广东省");
    await page.getByLabel("城市").selectOption("广州市");
    await page.getByLabel("区县").selectOption("天河区");
    await page.getByLabel("详细地址").fill("花城路 1 号");
    await page.getByRole("button", { name: "保存地址" }).click();
    await expect(page.getByRole("radio", { name: /广东省 广州市 天河区/ })).toBeChecked();
    await expect(page.getByText("合计 ¥44")).toBeVisible();
    await captureGuideStep(page, "shopping-checkout");
    await submitAndPay(page);
    await expect(page.getByText("已付款，待发货")).toBeVisible();
  });

  await test.step("the merchant ships, and the buyer confirms receipt", async () => {
    await signInAs(merchantPage, "merchant_operator", "/admin/shipments");
    await submitSheet(merchantPage, "发货", { 运单号: "SF1234567890" });
    await page.getByRole("link", { name: "物流与收货" }).click();
    await expect(page.getByText("SF1234567890")).toBeVisible();
    await captureGuideStep(page, "shopping-shipment");
    await submitSheet(page, "确认收货");
    await page.goBack();
  });

  await test.step("return the goods", async () => {
    await page.getByRole("link", { name: "退货退款" }).click();
    await page.getByRole("radio", { name: "7 天无理由" }).check();
    await page.getByRole("button", { name: "提交申请" }).click();
    await expect(page).toHaveURL("/returns");

    await openPage(merchantPage, "/admin/returns");
    const row = merchantPage.getByRole("row", { name: /永福罗汉果/ });
    await row.getByRole("button", { name: "处理" }).click();
    await submitSheet(merchantPage, "同意退货", { 寄回地址: "桂林市迎宾路 8 号 售后部" });
    await submitSheet(page, "填写运单号", { 运单号: "YT0987654321" });
    await captureGuideStep(page, "shopping-return");

    await openPage(merchantPage, "/admin/returns");
    await row.getByRole("button", { name: "处理" }).click();
    await submitSheet(merchantPage, "收货并退款");
    await page.getByRole("link", { name: "查看订单" }).first().click();
    await expect(page.getByText("退款成功")).toBeVisible({ timeout: 15_000 });
  });
});

test("a tour is booked for an adult with a single room and a child", async ({ page }) => {
  await signInAs(page, "traveler", "/tours?theme=red");
  await page.getByRole("link", { name: /百色红色记忆/ }).click();
  await expect(page.getByRole("heading", { name: /第 2 天/ })).toBeVisible();
  await captureGuideStep(page, "shopping-tour");
  await page.getByRole("link", { name: "立即预订" }).click();
  await page.getByRole("checkbox", { name: "韦晓岚" }).check();
  await page.getByRole("checkbox", { name: "陈小满" }).check();
  await page.getByRole("checkbox", { name: "韦晓岚单住" }).check();
  const prices = page.getByRole("list", { name: "每位出行人的票价" });
  await expect(prices).toContainText("成人（含单房差）");
  await expect(prices).toContainText("儿童");
  await submitAndPay(page);
  await expect(page.getByRole("img", { name: "韦晓岚的凭证二维码" })).toBeVisible();
});

test("seats are chosen by keyboard, and a visitor sees them go", async ({ page, createPage }) => {
  await signInAs(page, "traveler", "/performances");
  await page.getByRole("link", { name: /铜鼓回响/ }).click();
  await expect(getSeat(page, "1排1座")).toBeVisible();
  const visitorPage = await createPage();
  await browseAsVisitor(visitorPage, new URL(page.url()).pathname);

  await page.getByRole("button", { name: "1 人" }).click();
  await expect(getSeat(page, "1排5座")).toHaveAttribute("aria-pressed", "true");
  await getSeat(page, "1排5座").press("ArrowRight");
  await page.keyboard.press("Space");
  await expect(page.getByText("1排5座、1排6座")).toBeVisible();
  await captureGuideStep(page, "shopping-seats");

  await page.getByRole("link", { name: "确认选座" }).click();
  await page.getByRole("checkbox", { name: "韦晓岚" }).check();
  await page.getByRole("checkbox", { name: "陈一舟" }).check();
  await submitAndPay(page);
  await expect(page.getByRole("region", { name: "凭证" })).toContainText("贵宾席 1排5座");
  await expect(getSeat(visitorPage, "1排6座")).toBeDisabled();
});

test("a merchant edits each kind, and lays out and schedules a show", async ({ page }) => {
  await signInAs(page, "merchant_operator", "/admin");
  for (const name of ["永福罗汉果", "桂林山水精华三日游", "漓水渔歌"]) {
    await openPage(page, `/admin/products?keyword=${name}`);
    await page.getByRole("link", { name }).click();
    await page.getByLabel("每单限购").fill("8");
    await page.getByRole("button", { name: "保存", exact: true }).click();
    await expect(page).toHaveURL("/admin/products");
  }
  await page.getByRole("row", { name: "漓水渔歌" }).getByRole("link", { name: "价格库存" }).click();
  await page.getByLabel("每排座位数").first().fill("12");
  await page.getByRole("button", { name: "保存布局" }).click();
  await expect(page.getByText("座位布局已保存")).toBeVisible();
  const showDate = addDays(Date.now(), 20);
  await page.getByLabel("开始日期").fill(showDate);
  await page.getByLabel("结束日期").fill(showDate);
  await page.getByRole("button", { name: "添加场次" }).click();
  await expect(page.getByText("已订 0 / 84")).toBeVisible();
});
