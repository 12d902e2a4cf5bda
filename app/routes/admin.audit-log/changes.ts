import type { AuditRecord } from "~/api/generated";
import { formatDateTime } from "~/lib/dates";
import { formatMoney } from "~/lib/money";
import { fieldLabels } from "./field-labels";
import { actionLabels, tableLabels, valueLabels } from "./labels";

export function describeAction({ action, target_table }: AuditRecord) {
  return `${tableLabels[target_table] ?? target_table} · ${actionLabels[action]}`;
}

export function describeTarget({ target_name, target_id, after }: AuditRecord) {
  return target_name || String(after?.["order_number"] ?? `编号 ${target_id}`);
}

interface Change {
  name: string;
  label: string;
  before: string;
  after: string;
}

/** One item a field. An object that exists on both sides contributes its changed fields. */
export function listChanges({ before, after }: Pick<AuditRecord, "before" | "after">): Change[] {
  return Object.keys({ ...before, ...after }).flatMap((name) => {
    const [previous, current] = [before?.[name], after?.[name]];
    const label = fieldLabels[name] ?? name;
    if (isRecord(previous) && isRecord(current)) {
      return listChanges({ before: previous, after: current })
        .filter((change) => change.before !== change.after)
        .map((change) => ({
          ...change,
          name: `${name}.${change.name}`,
          label: `${label} · ${change.label}`,
        }));
    }
    const change = {
      name,
      label,
      before: formatValue(name, previous),
      after: formatValue(name, current),
    };
    return change.before === "—" && change.after === "—" ? [] : [change];
  });
}

function isRecord(value: unknown): value is Record<string, unknown> {
  return typeof value === "object" && value !== null && !Array.isArray(value);
}

function formatValue(name: string, value: unknown): string {
  if (value === null || value === undefined || value === "") return "—";
  if (typeof value === "boolean") return value ? "是" : "否";
  if (typeof value === "number" && name.endsWith("_fen")) return formatMoney(value);
  if (typeof value === "string" && isTimestamp(name, value)) return formatDateTime(value);
  if (typeof value === "string" && /(photo|image)_ids?$/.test(name))
    return `照片 ${value.slice(0, 6)}`;
  if (Array.isArray(value)) {
    const separator = typeof value[0] === "object" ? "\n" : "、";
    return value.map((item) => formatValue(name, item)).join(separator) || "—";
  }
  if (typeof value !== "object") return valueLabels[name]?.[String(value)] ?? String(value);
  const parts = listChanges({ before: null, after: { ...value } });
  return parts.map(({ label, after }) => `${label} ${after}`).join("，") || "—";
}

/** A name that ends in `_at` may also hold a time of day, such as `opens_at`. */
function isTimestamp(name: string, value: string) {
  return name.endsWith("_at") && value.includes("T");
}
