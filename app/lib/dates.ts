/** An ISO date ("2027-04-09"), an ISO timestamp with an offset, epoch milliseconds or a Date. */
type DateInput = string | number | Date;

const DAY_MS = 24 * 60 * 60 * 1000;
const timeZone = "Asia/Shanghai";

// The Swedish locale writes dates in ISO order.
const isoDateFormat = new Intl.DateTimeFormat("sv-SE", { timeZone, dateStyle: "short" });
const timeFormat = new Intl.DateTimeFormat("sv-SE", { timeZone, timeStyle: "short" });
const monthDayFormat = new Intl.DateTimeFormat("zh-CN", {
  timeZone,
  month: "long",
  day: "numeric",
});
const weekdayFormat = new Intl.DateTimeFormat("zh-CN", { timeZone, weekday: "short" });

/** "2027-04-09", in Asia/Shanghai like every function here. */
export function formatIsoDate(value: DateInput) {
  return isoDateFormat.format(new Date(value));
}

/** "10:03" */
export function formatTime(value: DateInput) {
  return timeFormat.format(new Date(value));
}

/** "2027-04-08 10:03" */
export function formatDateTime(value: DateInput) {
  return `${formatIsoDate(value)} ${formatTime(value)}`;
}

/** "4月9日" */
export function formatMonthDay(value: DateInput) {
  return monthDayFormat.format(new Date(value));
}

/** "4/9" */
export function formatShortDate(value: DateInput) {
  const [, month, day] = formatIsoDate(value).split("-").map(Number);
  return `${month}/${day}`;
}

/** "周五" */
export function formatWeekday(value: DateInput) {
  return weekdayFormat.format(new Date(value));
}

/** "4月9日 周五" */
export function formatDate(value: DateInput) {
  return `${formatMonthDay(value)} ${formatWeekday(value)}`;
}

/** "今天", "明天", or else `formatOtherDay(value)`. */
export function formatRelativeDay(
  value: DateInput,
  formatOtherDay = formatMonthDay,
  now: DateInput = Date.now(),
) {
  const isoDate = formatIsoDate(value);
  if (isoDate === formatIsoDate(now)) return "今天";
  return isoDate === addDays(now, 1) ? "明天" : formatOtherDay(value);
}

/** ("09:30:00", "11:00:00") → "09:30–11:00" */
export function formatTimeRange(startTime: string, endTime: string) {
  return `${startTime.slice(0, 5)}–${endTime.slice(0, 5)}`;
}

/** "4月9日至4月11日", or "4月9日" for a single day. */
export function formatDateRange(startDate: string, endDate: string) {
  return [...new Set([startDate, endDate])].map(formatMonthDay).join("至");
}

/** Returns the ISO date `dayCount` days after `value`. */
export function addDays(value: DateInput, dayCount: number) {
  return formatIsoDate(new Date(value).getTime() + dayCount * DAY_MS);
}

/** The number of days from one ISO date to another. */
export function countDaysBetween(startDate: string, endDate: string) {
  return (Date.parse(endDate) - Date.parse(startDate)) / DAY_MS;
}
