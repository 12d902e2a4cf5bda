import { expect, test } from "vitest";
import { listChanges } from "./changes";

test("an amount is shown in yuan", () => {
  const changes = listChanges({ before: { price_fen: 12000 }, after: { price_fen: 5990 } });
  expect(changes).toMatchObject([{ label: "单价", before: "¥120", after: "¥59.90" }]);
});

test("a status is shown by its label", () => {
  const changes = listChanges({ before: { status: "submitted" }, after: { status: "refused" } });
  expect(changes).toMatchObject([{ before: "待受理", after: "不予受理" }]);
});

test("a nested object lists only its changed fields", () => {
  const changes = listChanges({
    before: { details: { bed_description: "大床", has_window: false } },
    after: { details: { bed_description: "大床", has_window: true } },
  });
  expect(changes).toMatchObject([{ label: "详细信息 · 有窗", before: "否", after: "是" }]);
});

test("a creation leaves out its empty fields", () => {
  const changes = listChanges({ before: null, after: { name: "遇龙河", summary: "", themes: [] } });
  expect(changes).toMatchObject([{ label: "名称", before: "—", after: "遇龙河" }]);
});
