import type { StatusLabel } from "~/lib/order-labels";

/** Turns a record of labels into the options of a select, a filter or tabs. */
export function listOptions(labels: Record<string, string>, emptyLabel?: string) {
  const options = Object.entries(labels).map(([value, label]) => ({ value, label }));
  return emptyLabel === undefined ? options : [{ value: "", label: emptyLabel }, ...options];
}

export function getStatusTexts(labels: Record<string, StatusLabel>) {
  return Object.fromEntries(Object.entries(labels).map(([status, { text }]) => [status, text]));
}
