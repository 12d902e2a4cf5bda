import { AxeBuilder } from "@axe-core/playwright";
import { expect, type Page } from "@playwright/test";
import type { Role } from "~/api/generated";

/** Loads `path`, and waits until React handles input. */
export async function openPage(page: Page, path: string) {
  await page.goto(path);
  await waitForHydration(page);
}

/** The app adds the font stylesheet in its first effect. */
export async function waitForHydration(page: Page) {
  await expect(page.locator('link[href*="/assets/fonts-"]')).toBeAttached();
}

export async function clickButton(page: Page, name: string | RegExp) {
  await page.getByRole("button", { name, exact: true }).click();
}

/** Opens the sheet of the first button `name`, fills `values` by label, and submits it. */
export async function submitSheet(page: Page, name: string, values: Record<string, string> = {}) {
  await page.getByRole("button", { name, exact: true }).first().click();
  const sheet = page.getByRole("dialog", { name, exact: true });
  for (const [label, value] of Object.entries(values)) await sheet.getByLabel(label).fill(value);
  await sheet.locator("button[type=submit]").click();
  await expect(sheet).toBeHidden();
}

/** Waits until the service worker has stored the offline routes and controls the page. */
export async function waitForServiceWorker(page: Page) {
  await page.waitForFunction(() => navigator.serviceWorker.controller);
}

/** Signs in the demo account of `role`, and opens `path`. */
export async function signInAs(page: Page, role: Role, path = "/") {
  await openPage(page, `/api/dev/login/${role}?${new URLSearchParams({ page: path })}`);
}

/** Chooses to browse as a visitor on the welcome page, which then opens `path`. */
export async function browseAsVisitor(page: Page, path = "/") {
  await openPage(page, path);
  await page.getByRole("button", { name: "先逛逛" }).click();
  await expect(page).toHaveURL(path);
}

/** Waits for a mail to `recipient` that matches `pattern`, and returns the newest one's match. */
export async function readMail(page: Page, recipient: string, pattern: RegExp) {
  let match: RegExpMatchArray | null | undefined;
  await expect(async () => {
    const response = await page.request.get("/api/dev/mail.json", { params: { recipient } });
    const mails: { subject: string; body: string }[] = await response.json();
    match = mails.map(({ subject, body }) => `${subject}\n${body}`.match(pattern)).find(Boolean);
    expect(match, `mail to ${recipient} matching ${pattern}`).toBeTruthy();
  }).toPass({ timeout: 20_000 });
  return match![0];
}

export async function expectAccessible(page: Page) {
  const { violations } = await new AxeBuilder({ page }).withTags(["wcag2a", "wcag2aa"]).analyze();
  const faults = violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`));
  expect(faults, `axe violations at ${page.url()}`).toEqual([]);
}

/** Checks the page with axe. With UPDATE_SCREENSHOTS=1, also saves it as a user guide's picture. */
export async function captureGuideStep(page: Page, imageName: string) {
  await expectAccessible(page);
  if (!process.env["UPDATE_SCREENSHOTS"]) return;
  await page.screenshot({ path: `docs/guides/images/${imageName}.png`, animations: "disabled" });
}
