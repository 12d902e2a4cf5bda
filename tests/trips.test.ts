import { readFile } from "node:fs/promises";
import { captureGuideStep, expect, openPage, signInAs, test } from "./fixtures";
import { submitPayment } from "./support/orders";

const ELEPHANT_TRUNK_HILL = { latitude: 25.27, longitude: 110.292 };

test.use({ permissions: ["geolocation"], geolocation: ELEPHANT_TRUNK_HILL });

test("builds, edits, books and downloads a three-day family trip", async ({ page }) => {
  await signInAs(page, "traveler", "/trips/new");
  await page.getByRole("checkbox", { name: "桂林" }).check();
  await page.getByRole("button", { name: "增加儿童" }).click();
  await page.getByRole("button", { name: "增加65 岁以上" }).click();
  await captureGuideStep(page, "trips-new");
  await page.getByRole("button", { name: "智能规划" }).click();
  await expect(page.getByRole("heading", { name: "桂林 3 日亲子游" }).first()).toBeVisible();
  const firstStop = page.getByRole("article").first();
  const tripPath = new URL(page.url()).pathname;
  await captureGuideStep(page, "trips-detail");

  await page.getByRole("link", { name: "编辑行程" }).click();
  await firstStop.getByRole("button", { name: "锁定" }).click();
  await expect(firstStop.getByRole("button", { name: "锁定", pressed: true })).toBeVisible();
  await page.getByRole("article").last().getByRole("button", { name: "上移" }).click();
  await expect(page.getByText("最后一站还不是当晚的酒店")).toBeVisible();
  await captureGuideStep(page, "trips-edit");
  await page.getByRole("button", { name: "重排这一天" }).click();
  await expect(page.getByText("最后一站还不是当晚的酒店")).toBeHidden();

  await page.getByRole("link", { name: "完成" }).click();
  await page.getByRole("link", { name: "一键预订" }).click();
  for (const name of ["韦晓岚", "陈一舟", "陈小满", "覃桂芳"]) {
    await page.getByRole("checkbox", { name }).check();
  }
  await expect(page.getByRole("region", { name: "费用明细" })).toContainText("覃桂芳");
  await captureGuideStep(page, "trips-booking");
  await page.getByRole("button", { name: "提交订单" }).click();
  await submitPayment(page);

  await openPage(page, tripPath);
  await expect(page.getByRole("link", { name: "查看凭证" }).first()).toBeVisible();
  await page.getByRole("button", { name: "下载行程" }).click();
  await expect(page.getByRole("img", { name: "行程图片" })).toBeVisible();
  const download = page.waitForEvent("download");
  await page.getByRole("link", { name: "存日历" }).click();
  expect(await readFile(await (await download).path(), "utf8")).toContain("SUMMARY:漓江风景名胜区");
});

test("continues by hand when the builder fails", async ({ page }) => {
  await signInAs(page, "traveler", "/scenic/elephant-trunk-hill");
  await page.getByRole("link", { name: "加行程" }).click();
  await page.getByRole("link", { name: "用这个地点新建行程" }).click();
  await page.request.put("/api/dev/trip-builder?is_failing=true", { failOnStatusCode: true });
  try {
    await page.getByRole("button", { name: "智能规划" }).click();
    await expect(page.getByText("智能规划暂时不可用")).toBeVisible();
  } finally {
    await page.request.put("/api/dev/trip-builder?is_failing=false");
  }

  await page.getByRole("button", { name: "手动规划" }).click();
  await page.getByRole("link", { name: "添加地点" }).click();
  await page.getByRole("button", { name: "添加芦笛岩" }).click();
  await expect(page.getByRole("button", { name: "已添加芦笛岩" })).toBeVisible();
  await page.getByRole("button", { name: "关闭" }).click();
  await expect(page.getByRole("article").getByRole("heading")).toHaveText(["象鼻山", "芦笛岩"]);

  await page.getByRole("link", { name: "完成" }).click();
  await page.getByRole("article", { name: "芦笛岩" }).getByRole("button", { name: "打卡" }).click();
  await expect(page.getByText(/你离这里 [\d.]+km/)).toBeVisible();
  await page.getByRole("article", { name: "象鼻山" }).getByRole("button", { name: "打卡" }).click();
  await expect(page.getByRole("button", { name: "已打卡" })).toBeDisabled();
});

test("likes and copies a published trip", async ({ page }) => {
  await signInAs(page, "traveler", "/trips");
  await page.getByRole("link", { name: /北海看海/ }).click();
  await page.getByRole("button", { name: "点赞" }).click();
  await expect(page.getByRole("button", { name: "已赞 1" })).toBeVisible();
  await page.getByRole("button", { name: "复制行程" }).click();
  await expect(page.getByRole("heading", { name: "编辑行程" })).toBeVisible();
});

test("a refused trip order reloads its quote", async ({ page, context }) => {
  await signInAs(page, "traveler", "/trips/new");
  await page.getByRole("checkbox", { name: "北海" }).check();
  await page.getByRole("button", { name: "智能规划" }).click();
  await page.getByRole("link", { name: "一键预订" }).click();
  await page.getByRole("checkbox", { name: "韦晓岚" }).check();
  await expect(page.getByRole("region", { name: "费用明细" })).toBeVisible();

  const otherTab = await context.newPage();
  await openPage(otherTab, page.url());
  await otherTab.getByRole("button", { name: "提交订单" }).click();
  await expect(otherTab).toHaveURL(/\/pay$/);

  await page.getByRole("button", { name: "提交订单" }).click();
  await expect(page.getByRole("region", { name: "费用明细" })).toContainText("已买过");
});
