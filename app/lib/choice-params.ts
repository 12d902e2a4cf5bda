import type { DateAvailability } from "~/api/generated";

/** "?travelers=3,5" → [3, 5] */
export function parseIdList(searchParams: URLSearchParams, name: string) {
  return [...new Set(searchParams.get(name)?.split(",").map(Number))].filter((id) => id > 0);
}

/** The ids in `?travelers=` that name one of `travelers`. */
export function parseTravelerIds(searchParams: URLSearchParams, travelers: { id: number }[]) {
  return parseIdList(searchParams, "travelers").filter((id) =>
    travelers.some((traveler) => traveler.id === id),
  );
}

/** `?quantity=` as an integer from 1 to `maxQuantity`. */
export function parseQuantity(searchParams: URLSearchParams, maxQuantity: number) {
  const quantity = Math.trunc(Number(searchParams.get("quantity"))) || 1;
  return Math.max(1, Math.min(quantity, maxQuantity));
}

/** The variant in the URL, or else the first. */
export function findSelectedVariant<Variant extends { id: number }>(
  variants: Variant[],
  searchParams: URLSearchParams,
) {
  return variants.find(({ id }) => String(id) === searchParams.get("variant")) ?? variants[0];
}

/** The date in the URL, even if it has since sold out, or else the first that can be booked. */
export function findSelectedDay(dates: DateAvailability[], searchParams: URLSearchParams) {
  return (
    dates.find(({ date }) => date === searchParams.get("date")) ??
    dates.find(({ state }) => state === "available")
  );
}
