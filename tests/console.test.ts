import { execFile } from "node:child_process";
import { promisify } from "node:util";
import { addDays } from "~/lib/dates";
import { captureGuideStep, expect, openPage, readMail, test, waitForHydration } from "./fixtures";
import {
  addTraveler,
  buildAccount,
  registerUser,
  submitPassword,
  type TestAccount,
} from "./support/accounts";
import { openSection, pickRow, saveForm } from "./support/console";
import { submitPayment } from "./support/orders";
import type { Servers } from "./support/servers";

const MERCHANT = "阳朔遇龙河旅游公司";
const PLACE = "遇龙河景区";
const TICKET = "竹筏漂流";
const PLACES_CSV = `名称,区县,类别,地址,经度,纬度,状态,商家,开放时间
${PLACE},阳朔县,自然风光,阳朔县白沙镇,110.3966,24.8185,已发布,${MERCHANT},08:00-17:30
阳朔徐悲鸿故居,阳朔县,纪念馆,阳朔县县前街,110.4966,24.7785,已发布,,09:00-17:00
`;

test.use({ hasDemoData: false });

async function createAdmin(servers: Servers, { username, email, password }: TestAccount) {
  const command = ["python", "-m", "guitu.cli", "create-admin", username, email];
  const settings = { REDIS_URL: "redis://localhost", SECRET_KEY: "s".repeat(32) };
  await promisify(execFile)("poetry", ["-C", "server", "run", ...command], {
    env: { ...settings, ...process.env, ...servers.environment, ADMIN_PASSWORD: password },
  });
}

test("the first admin sets up a ticket, a traveler books it, and the date closes", async ({
  page,
  servers,
  createPage,
}) => {
  test.slow();
  const visitDate = addDays(Date.now(), 3);
  const traveler = buildAccount("wei_xiaolan");
  const travelerPage = await createPage();
  await page.setViewportSize({ width: 1280, height: 800 });

  await test.step("create the first admin and sign in", async () => {
    const admin = buildAccount("first_admin");
    await createAdmin(servers, admin);
    await openPage(page, "/login?redirect=/admin");
    await submitPassword(page, admin.username, admin.password);
    await expect(page).toHaveURL("/admin");
    await waitForHydration(page);
  });

  await test.step("create a merchant", async () => {
    await openSection(page, "商家管理");
    await page.getByRole("link", { name: "新建商家" }).click();
    await page.getByLabel("商家名称", { exact: true }).fill(MERCHANT);
    await saveForm(page);
    await expect(page.getByRole("link", { name: MERCHANT })).toBeVisible();
  });

  await test.step("import places", async () => {
    await openSection(page, "批量导入");
    const file = { name: "景区.csv", mimeType: "text/csv", buffer: Buffer.from(PLACES_CSV) };
    await page.getByLabel("表格文件").setInputFiles(file);
    await page.getByRole("button", { name: "上传并预览" }).click();
    await expect(page.getByText("将新增 2 行")).toBeVisible();
    await captureGuideStep(page, "console-import");
    await page.getByRole("button", { name: "确认导入" }).click();
    await expect(page.getByText("导入完成：新增 2 行")).toBeVisible();
  });

  await test.step("add a photo and a capacity, while a second editor is told", async () => {
    await openSection(page, "场所管理");
    await page.getByRole("link", { name: PLACE }).click();
    await page.getByLabel("日承载量").fill("500");
    const stalePage = await page.context().newPage();
    await openPage(stalePage, page.url());
    await page.bringToFront();
    await page.getByLabel("选择照片").setInputFiles("public/icons/icon-512.png");
    await expect(page.getByRole("img", { name: "照片 1" })).toBeVisible();
    await page.getByRole("checkbox", { name: "轮椅租借" }).check();
    await saveForm(page);
    await expect(page.getByRole("row", { name: PLACE })).toContainText("500");

    await stalePage.getByLabel("一句话简介").fill("两岸青山，一河碧水");
    await saveForm(stalePage);
    await expect(stalePage.getByText("其他人刚刚修改了这条记录")).toBeVisible();
    await expect(stalePage.getByLabel("一句话简介")).toHaveValue("两岸青山，一河碧水");
    await stalePage.close();
  });

  await test.step("create a ticket", async () => {
    await openSection(page, "商品与库存");
    await page.getByRole("link", { name: "新建门票" }).click();
    await pickRow(page, "所属场所", PLACE);
    await page.getByLabel("商品名称", { exact: true }).fill(TICKET);
    await page.getByLabel("状态").selectOption("已发布");
    await page.getByLabel("基础价").fill("120");
    await page.getByRole("button", { name: "添加票种" }).click();
    const childVariant = page.getByRole("group", { name: "票种 2" });
    await childVariant.getByLabel("票种名称").fill("儿童票");
    await childVariant.getByLabel("基础价").fill("59.9");
    await childVariant.getByLabel("最大周岁").fill("12");
    await captureGuideStep(page, "console-product");
    await saveForm(page);
  });

  await test.step("set stock within the place's capacity", async () => {
    await page.getByLabel("开始日期").fill(visitDate);
    await page.getByLabel("成人票价格").fill("138");
    await page.getByLabel("库存总量").fill("501");
    await page.getByRole("button", { name: "应用到所选日期" }).click();
    await expect(page.getByText("不能超过场所的日承载量")).toBeVisible();
    await page.getByLabel("库存总量").fill("200");
    await page.getByRole("button", { name: "应用到所选日期" }).click();
    await expect(page.getByRole("link", { name: /¥138\s*余200/ }).first()).toBeVisible();
    await captureGuideStep(page, "console-calendar");
  });

  await test.step("a traveler books it", async () => {
    await openPage(travelerPage, "/register?redirect=/scenic");
    await registerUser(travelerPage, traveler);
    await travelerPage.getByRole("link", { name: PLACE }).click();
    await expect(travelerPage.getByRole("img", { name: `${PLACE}照片 1` })).toBeVisible();
    await expect(travelerPage.getByText("轮椅租借")).toBeVisible();
    await travelerPage
      .getByRole("article")
      .getByRole("link", { name: "预订", exact: true })
      .click();
    await travelerPage.getByRole("button", { name: "新增出行人" }).click();
    await addTraveler(travelerPage, "韦晓岚", 36);
    await travelerPage.getByLabel("联系人姓名").fill("韦晓岚");
    await travelerPage.getByLabel("联系手机").fill("13800006620");
    await travelerPage.getByRole("button", { name: "提交订单" }).click();
    await submitPayment(travelerPage);
    await expect(travelerPage.getByText("已支付 ¥138")).toBeVisible();
    await travelerPage.getByRole("link", { name: "查看凭证" }).click();
  });

  await test.step("close the date", async () => {
    await openSection(page, "临时闭园");
    await pickRow(page, "景区", PLACE);
    await page.getByLabel("开始日期").fill(visitDate);
    await page.getByLabel("结束日期").fill(visitDate);
    await page.getByLabel("闭园原因").fill("洪水封航");
    await page.getByRole("button", { name: "预览影响" }).click();
    await expect(page.getByText("1 个订单，1 张凭证")).toBeVisible();
    await captureGuideStep(page, "console-closure");
    await page.getByRole("button", { name: "确认闭园" }).click();
    await readMail(travelerPage, traveler.email, /洪水封航/);
    await expect(travelerPage.getByRole("region", { name: "退款 ¥138" })).toContainText("退款成功");
  });

  await test.step("find the change in the audit log", async () => {
    await openSection(page, "操作日志");
    await page.getByRole("link", { name: /遇龙河景区\s*场所 · 修改/ }).click();
    await expect(page.getByRole("dialog").getByRole("row", { name: "日承载量" })).toContainText(
      "500",
    );
    await captureGuideStep(page, "console-audit-log");
  });
});
