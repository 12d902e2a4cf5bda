import { expect, type Page } from "@playwright/test";
import { addDays } from "~/lib/dates";
import { saveForm } from "./console";

/** Fills the fields of a running campaign, and of its first prize. */
export async function fillCampaign(page: Page, title: string, slug: string, prizeName: string) {
  await page.getByLabel("活动名称").fill(title);
  await page.getByLabel("链接名").fill(slug);
  await page.getByLabel("状态").selectOption("published");
  await page.getByLabel("主办方").fill("百色文旅");
  await page.getByLabel("开始时间").fill(`${addDays(Date.now(), -1)}T00:00`);
  await page.getByLabel("结束时间").fill(`${addDays(Date.now(), 7)}T18:00`);
  await page.getByLabel("活动规则").fill("免费参加，奖品不能折现。");
  await page.getByLabel("奖品名称").fill(prizeName);
  await page.getByLabel("价值").fill("68");
  await page.getByLabel("数量").fill("10");
}

/** Ends the contest or quiz whose editor is open, and awards its prizes. */
export async function awardRankPrizes(page: Page, title: string) {
  await page.getByRole("tab", { name: "设置" }).click();
  await page.getByLabel("结束时间").fill(`${addDays(Date.now(), 0)}T00:00`);
  await saveForm(page);
  await page.getByRole("link", { name: title }).click();
  await page.getByRole("tab", { name: "获奖名单" }).click();
  await page.getByRole("button", { name: "按名次颁奖" }).click();
  await page.getByRole("button", { name: "确认颁奖" }).click();
  await expect(page.getByText("获奖 1 份")).toBeVisible();
}

export async function claimGoods(page: Page) {
  await page.getByRole("textbox", { name: "领奖人" }).fill("韦晓岚");
  await page.getByLabel("手机号").fill("13800006620");
  await page.getByLabel("收货地址").fill("南宁市青秀区民族大道 1 号");
  await page.getByRole("button", { name: "领取奖品" }).click();
  await expect(page.getByText("待发放")).toBeVisible();
}

export async function expectDownload(page: Page, buttonName: string, fileName: string) {
  const download = page.waitForEvent("download");
  await page.getByRole("button", { name: buttonName }).click();
  expect((await download).suggestedFilename()).toBe(fileName);
}
