import { listOptions } from "~/lib/options";
import type { Filter } from "./FilterBar";

/** `labels` maps each value to its label. The option that removes the filter comes first. */
export function createFilter(
  name: string,
  label: string,
  labels: Record<string, string>,
  emptyLabel = label,
): Filter {
  return { name, label, options: listOptions(labels, emptyLabel) };
}
