import * as v from "valibot";

export const budgetYuanSchema = v.optional(
  v.pipe(v.number(), v.integer(), v.minValue(1), v.maxValue(1_000_000)),
);
