import * as v from "valibot";
import { vTripRequest } from "~/api/generated/valibot.gen";
import { budgetYuanSchema } from "~/lib/trip-budget";

export const tripFormSchema = v.object({
  ...v.omit(vTripRequest, ["budget_fen", "is_manual"]).entries,
  budget_yuan: budgetYuanSchema,
  mode: v.optional(v.picklist(["automatic", "manual"])),
});
