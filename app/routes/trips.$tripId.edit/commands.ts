import * as v from "valibot";
import { vTripChange } from "~/api/generated/valibot.gen";
import { budgetYuanSchema } from "~/lib/trip-budget";

const { version } = vTripChange.entries;

export const settingsSchema = v.object({
  intent: v.literal("settings"),
  version,
  title: v.pipe(v.string(), v.maxLength(40)),
  start_date: v.pipe(v.string(), v.isoDate()),
  budget_yuan: budgetYuanSchema,
});

export const commandSchema = v.variant("intent", [
  settingsSchema,
  v.object({ intent: v.literal("stops"), version, days: v.string() }),
  v.object({ intent: v.literal("rebuild"), version, day_index: v.optional(v.number()) }),
  v.object({ intent: v.literal("publish"), version }),
  v.object({ intent: v.literal("unpublish"), version }),
  v.object({ intent: v.literal("delete") }),
]);
