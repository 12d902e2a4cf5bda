export const MAX_KEYWORD_LENGTH = 50;

const CHINESE_DIGITS = "零一二三四五六七八九";
const CHINESE_UNITS = ["千", "百", "十", ""];

/** True for a missing value, and for the text "undefined" that results from interpolating one into a URL. */
export function isEmptyText(value: string | null | undefined) {
  return !value || value === "undefined";
}

/** Cuts `text` after `maxLength` characters, and marks the cut with an ellipsis. */
export function truncateText(text: string, maxLength: number) {
  const characters = Array.from(text);
  return characters.length > maxLength ? `${characters.slice(0, maxLength).join("")}…` : text;
}

/** 12860 → "12,860" */
export function formatCount(count: number) {
  return count.toLocaleString("zh-CN");
}

/** 12 → "十二", 105 → "一百零五". `value` is an integer from 0 to 9999. */
export function formatChineseNumeral(value: number) {
  const numeral = Array.from(String(value).padStart(4, "0"), Number)
    .map((digit, index) => (digit ? `${CHINESE_DIGITS[digit]}${CHINESE_UNITS[index]}` : "零"))
    .join("")
    .replace(/^零+|零+$/g, "")
    .replace(/零+/g, "零")
    .replace(/^一十/, "十");
  return numeral || "零";
}
