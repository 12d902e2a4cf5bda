import * as v from "valibot";
import { vPlaceTheme, vScenicLevel, vScenicSort } from "~/api/generated/valibot.gen";
import { MAX_KEYWORD_LENGTH } from "~/lib/text";

export const priceRanges = [
  { value: "free", label: "免费", query: { max_price_fen: 0 } },
  { value: "0-50", label: "¥50 以内", query: { min_price_fen: 1, max_price_fen: 5000 } },
  { value: "50-100", label: "¥50–100", query: { min_price_fen: 5000, max_price_fen: 10_000 } },
  { value: "100-", label: "¥100 以上", query: { min_price_fen: 10_000 } },
];

/** An invalid parameter is ignored, so that an edited or outdated link still opens the list. */
function ignoreInvalid<Schema extends v.GenericSchema>(schema: Schema) {
  return v.fallback(v.optional(schema), undefined);
}

function createDegreesSchema(limit: number) {
  return v.pipe(
    v.string(),
    v.decimal(),
    v.transform(Number),
    v.minValue(-limit),
    v.maxValue(limit),
  );
}

const searchSchema = v.object({
  keyword: ignoreInvalid(v.pipe(v.string(), v.trim(), v.maxLength(MAX_KEYWORD_LENGTH))),
  city: ignoreInvalid(v.pipe(v.string(), v.regex(/^\d{6}$/))),
  county: ignoreInvalid(v.string()),
  level: ignoreInvalid(vScenicLevel),
  theme: ignoreInvalid(vPlaceTheme),
  price: ignoreInvalid(v.string()),
  sort: ignoreInvalid(vScenicSort),
  latitude: ignoreInvalid(createDegreesSchema(90)),
  longitude: ignoreInvalid(createDegreesSchema(180)),
});

export function parseSearch(url: URL) {
  return v.parse(searchSchema, Object.fromEntries(url.searchParams));
}
