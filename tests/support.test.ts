import type { Page, WebSocketRoute } from "@playwright/test";
import { addDays } from "~/lib/dates";
import {
  browseAsVisitor,
  captureGuideStep,
  expect,
  openPage,
  readMail,
  signInAs,
  submitSheet,
  test,
} from "./fixtures";
import { bookTickets } from "./support/bookings";

const PHOTO_PATH = "public/icons/icon-192.png";

async function uploadPhoto(page: Page, label: string) {
  await page.locator("input[type=file]").setInputFiles(PHOTO_PATH);
  await expect(page.getByRole("img", { name: label })).toBeVisible();
}

async function sendMessage(page: Page, text: string) {
  await page.getByRole("textbox", { name: "消息" }).fill(text);
  await page.getByRole("button", { name: "发送" }).click();
}

test("a visitor searches the FAQ", async ({ page }) => {
  await browseAsVisitor(page, "/support");
  await page.getByRole("searchbox").fill("信号");
  await page.getByRole("button", { name: "搜索" }).click();
  await expect(page.locator("summary")).toHaveText(["景区没有信号，怎么出示凭证？"]);
});

test("a complaint passes from traveler to agent to merchant, and ends in a refund", async ({
  page,
  createPage,
  request,
  servers,
}) => {
  const title = "检票口加收费用";
  await bookTickets(request, servers.environment.API_URL, {
    placeSlug: "li-river",
    ticketName: "全日通票",
    travelers: { 罗海: 53 },
  });
  await signInAs(page, "traveler", "/support");
  await captureGuideStep(page, "support-tab");
  await openPage(page, "/orders");
  await page
    .getByRole("link", { name: /全日通票/ })
    .first()
    .click();
  await page.getByRole("link", { name: "我要投诉" }).click();
  await page.getByLabel("价格收费").check();
  await page.getByLabel("一句话概括").fill(title);
  await page.getByLabel("事情经过").fill("检票口要求另付 30 元，页面上没有说明。");
  await page.getByLabel("你的诉求").fill("退还 30 元");
  await uploadPhoto(page, "凭证照片");

  await test.step("the draft survives a sign-in", async () => {
    const { pathname, search } = new URL(page.url());
    await page.context().clearCookies();
    await page.locator("input[type=file]").setInputFiles(PHOTO_PATH);
    await expect(page).toHaveURL(/\/login/);
    await signInAs(page, "traveler", pathname + search);
    await expect(page.getByLabel("一句话概括")).toHaveValue(title);
    await expect(page.getByRole("img", { name: "凭证照片" })).toBeVisible();
  });
  await page.getByRole("button", { name: "提交投诉" }).click();
  await expect(page).toHaveURL(/\/complaints\/TS\d+$/);
  const number = page.url().split("/").at(-1);
  await expect(page.getByText("还剩 2 个工作日")).toBeVisible();
  await readMail(page, "traveler@example.com", new RegExp(`投诉回执 ${number}`));

  const agent = await createPage();
  await signInAs(agent, "support_agent", "/admin/complaints");
  await agent.getByRole("link", { name: title }).click();
  await submitSheet(agent, "受理");
  await submitSheet(agent, "通知商家", { 需要商家说明的事项: "请核对当天的收费记录" });
  await expect(page.getByText("还剩 5 个工作日")).toBeVisible();

  const merchant = await createPage();
  await signInAs(merchant, "merchant_operator", `/admin/complaints/${number}`);
  await expect(merchant.getByText("还剩 5 个工作日")).toBeVisible();
  await expect(merchant.getByText("13800006620")).toBeHidden();
  await expect(merchant.getByRole("img", { name: "凭证照片" })).toBeHidden();
  await submitSheet(merchant, "答复投诉", { 情况说明: "情况属实，同意退还" });

  await expect(agent.getByText("情况属实，同意退还")).toBeVisible();
  await submitSheet(agent, "记录和解", { 和解内容: "商家退还多收的费用", 退款金额: "30" });
  await expect(page.getByText("退款 ¥30，原路退回")).toBeVisible();
  await page.getByRole("button", { name: "评价处理结果" }).click();
  await page.locator("label", { hasText: "5 星" }).click();
  await page.getByRole("button", { name: "提交", exact: true }).click();
  await expect(page.getByRole("dialog")).toBeHidden();
  await expect(page.getByText("游客评价：5 星")).toBeVisible();
  await captureGuideStep(page, "support-complaint");
  await page.getByRole("link", { name: "查看", exact: true }).click();
  await expect(page.getByRole("region", { name: "退款 ¥30" })).toContainText("退款成功");
});

test("a chat loses and doubles no message across a dropped connection", async ({
  page,
  createPage,
}) => {
  let isConnected = true;
  const sockets: WebSocketRoute[] = [];
  await page.routeWebSocket(/\/api\/live/, (socket) => {
    if (!isConnected) return socket.close();
    socket.connectToServer();
    return sockets.push(socket);
  });
  // While the connection is down, a message reaches the server and its response is lost.
  await page.route("/chat-message", async (route) => {
    const response = await route.fetch();
    await (isConnected ? route.fulfill({ response }) : route.abort());
  });
  await signInAs(page, "traveler", "/support/chat");
  await page.getByRole("button", { name: "添加附件" }).click();
  await page.getByLabel("附带订单").selectOption({ index: 1 });
  await uploadPhoto(page, "照片 1");
  await sendMessage(page, "这张票能改期吗？");

  const agent = await createPage();
  await signInAs(agent, "support_agent", "/admin/conversations");
  await agent.getByRole("link", { name: /这张票能改期吗/ }).click();
  await expect(agent.getByRole("log").getByRole("link", { name: /GT\d+/ })).toBeVisible();
  await expect(agent.getByRole("img", { name: "聊天图片" })).toBeVisible();
  await agent.getByRole("button", { name: "问候" }).click();
  await agent.getByRole("button", { name: "发送" }).click();
  await expect(page.getByRole("log")).toContainText("我是桂途客服");

  isConnected = false;
  await Promise.all(sockets.map((socket) => socket.close()));
  await sendMessage(page, "想改到周六");
  await sendMessage(page, "两个人都改");
  await expect(agent.getByRole("log")).toContainText("想改到周六");
  await sendMessage(agent, "可以先退再订");
  await expect(agent.getByRole("log")).toContainText("可以先退再订");
  await expect(page.getByText("发送中")).toHaveCount(2);

  isConnected = true;
  for (const browserPage of [page, agent]) {
    await expect(browserPage.getByRole("log")).toContainText(
      /想改到周六.*可以先退再订.*两个人都改/s,
    );
    for (const text of ["想改到周六", "可以先退再订", "两个人都改"]) {
      await expect(browserPage.getByRole("log").getByText(text)).toHaveCount(1);
    }
  }
  await expect(page.getByText("发送中")).toHaveCount(0);
  await captureGuideStep(page, "support-chat");
});

test("a review of a used ticket appears once it is moderated", async ({ page, createPage }) => {
  const text = "梯田灌水的季节像镜子一样";
  await signInAs(page, "traveler", "/orders?tab=completed");
  const order = page
    .getByRole("article")
    .filter({ hasText: "龙脊梯田" })
    .filter({ hasText: "× 4" });
  await order.getByRole("link", { name: "点评", exact: true }).click();
  await page.locator("label", { hasText: "4 星" }).click();
  await page.getByLabel("说说你的体验").fill(text);
  await page.getByRole("button", { name: "提交点评" }).click();
  await expect(page.getByText("审核中")).toBeVisible();

  const editor = await createPage();
  await signInAs(editor, "content_editor", "/admin/moderation");
  const card = editor.getByRole("region").filter({ hasText: text });
  await card.getByRole("button", { name: "通过", exact: true }).click();
  await expect(card).toBeHidden();

  await openPage(page, "/scenic/longji-terraces");
  const review = page.getByRole("article").filter({ hasText: text });
  await expect(review).toContainText("消费后点评");
  await page.getByRole("button", { name: "举报" }).last().click();
  await page.getByLabel("广告引流").check();
  await page.getByRole("button", { name: "提交举报" }).click();
  await expect(page.getByText("已收到举报")).toBeVisible();
  await expect(page.getByRole("dialog")).toBeHidden();
});

test("an agent adds, edits and deletes an FAQ entry", async ({ page }) => {
  await signInAs(page, "support_agent", "/admin/faq");
  await submitSheet(page, "新建问题", { 问题: "可以带宠物吗？", 答案: "请先询问景区", 排序: "0" });
  await expect(page.getByRole("region", { name: "可以带宠物吗？" })).toBeVisible();
  await submitSheet(page, "编辑", { 答案: "以各景区的须知为准" });
  await expect(page.getByText("以各景区的须知为准")).toBeVisible();
  await page.getByRole("button", { name: "删除" }).first().click();
  await page.getByRole("dialog").getByRole("button", { name: "删除" }).click();
  await expect(page.getByText("以各景区的须知为准")).toBeHidden();
});

test("an admin adds a holiday and a saved reply, and answers a review", async ({ page }) => {
  await signInAs(page, "admin", "/admin/holidays");
  const date = addDays(Date.now(), 1);
  await submitSheet(page, "添加日期", { 日期: date, 名称: "临时放假" });
  await expect(page.getByText("临时放假")).toBeVisible();
  await openPage(page, "/admin/saved-replies");
  await submitSheet(page, "新建快捷回复", { 名称: "稍等", 内容: "正在为你查询" });
  await expect(page.getByRole("region", { name: "稍等" })).toContainText("正在为你查询");
  await openPage(page, "/admin/reviews");
  await submitSheet(page, "回复", { 回复内容: "欢迎再来做客" });
  await expect(page.getByText("欢迎再来做客")).toBeVisible();
});
