import type { Page } from "@playwright/test";
import { expect, openPage, signInAs, submitSheet, test, waitForHydration } from "./fixtures";
import { buildResidentId } from "./support/accounts";
import { bookTickets } from "./support/bookings";
import { enterCredential } from "./support/orders";

async function openOrderBySearch(page: Page, text: string) {
  await page.getByRole("searchbox").fill(text);
  await page.getByRole("button", { name: "搜索" }).click();
  await expect(page.getByRole("link", { name: /^GT/ })).toHaveCount(1);
  await page.getByRole("link", { name: /^GT/ }).click();
  await expect(page.getByRole("region", { name: "订单记录" })).toBeVisible();
}

test("an agent finds an order by document and approves its refund", async ({
  page,
  createPage,
  request,
  servers,
}) => {
  await bookTickets(request, servers.environment.API_URL, {
    placeSlug: "longji-terraces",
    ticketName: "讲解",
    dayOffset: 25,
    travelers: { 蒙雨桐: 57 },
  });
  await signInAs(page, "support_agent", "/admin/orders");
  await openOrderBySearch(page, buildResidentId(57));
  await submitSheet(page, "查看证件号", { 原因: "核对身份" });
  await expect(page.getByText(buildResidentId(57))).toBeVisible();

  const travelerPage = await createPage();
  const orderPath = new URL(page.url()).pathname.replace("/admin", "");
  await signInAs(travelerPage, "traveler", `${orderPath}/refund`);
  await travelerPage.getByRole("checkbox", { name: /蒙雨桐/ }).check();
  await travelerPage.getByRole("button", { name: "提交申请" }).click();
  await expect(travelerPage).toHaveURL(orderPath);

  await page.reload();
  await waitForHydration(page);
  await submitSheet(page, "同意退款", { 原因: "已核实" });
  await expect(page.getByRole("region", { name: "订单记录" })).toContainText("已核实");
  await expect(travelerPage.getByText("退款成功").first()).toBeVisible();
});

test("an operator undoes a wrong scan, and the voucher admits again", async ({
  page,
  request,
  servers,
}) => {
  const [code = ""] = await bookTickets(request, servers.environment.API_URL, {
    placeSlug: "li-river",
    ticketName: "全日通票",
    travelers: { 蓝知远: 58 },
  });
  async function expectAdmission() {
    await openPage(page, "/admin/redemption");
    await enterCredential(page, code);
    await expect(page.getByRole("alert", { name: "核销结果" })).toContainText("核销成功");
  }

  await signInAs(page, "merchant_operator", "/admin");
  await expectAdmission();
  await openPage(page, "/admin/orders");
  await openOrderBySearch(page, "蓝知远");
  await submitSheet(page, "撤销核销", { 原因: "扫错了同行人的码" });
  await expect(page.getByRole("group", { name: /蓝知远/ })).toContainText("待使用");
  await expectAdmission();
});

test("an operator downloads the reconciliation", async ({ page }) => {
  await signInAs(page, "merchant_operator", "/admin/reports");
  await expect(page.getByText("全部一致")).toBeVisible();
  const download = page.waitForEvent("download");
  await page.getByRole("button", { name: "导出报表与明细" }).click();
  expect((await download).suggestedFilename()).toMatch(/^桂途对账.*\.xlsx$/);
});
