import { expect, test } from "vitest";
import { findConsoleSection, listConsoleSections } from "./menu";

test("an editor's page belongs to the section of its list", () => {
  const section = findConsoleSection(listConsoleSections("admin"), "/admin/places/7");
  expect(section?.title).toBe("场所管理");
});

test("a page outside the role's menu belongs to no section", () => {
  const section = findConsoleSection(listConsoleSections("support_agent"), "/admin/users");
  expect(section).toBeUndefined();
});
