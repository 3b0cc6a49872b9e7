import { datePartsOf, HOUR_MS } from './civil-date';

export const FIRST_ALMANAC_YEAR = 1900;
export const LAST_ALMANAC_YEAR = 2060;

// The years begin in the zone furthest east, and end in the one furthest west.
const FIRST_INSTANT = Date.UTC(FIRST_ALMANAC_YEAR, 0, 1) - 14 * HOUR_MS;
const END_INSTANT = Date.UTC(LAST_ALMANAC_YEAR + 1, 0, 1) + 12 * HOUR_MS;

function outOfRange(what: string): RangeError {
  return new RangeError(
    `${what} is outside the almanac's years, ${FIRST_ALMANAC_YEAR} to ${LAST_ALMANAC_YEAR}`,
  );
}

export function isAlmanacYear(year: number): boolean {
  return Number.isInteger(year) && year >= FIRST_ALMANAC_YEAR && year <= LAST_ALMANAC_YEAR;
}

/** The nearest instant that the almanac covers, for a phone whose clock is far out. */
export function clampToAlmanac(instant: number): number {
  return Math.min(Math.max(instant, FIRST_INSTANT), END_INSTANT - 1);
}

export function assertAlmanacYear(year: number): void {
  if (!isAlmanacYear(year)) throw outOfRange(`Year ${year}`);
}

export function assertAlmanacDate(date: string): void {
  if (!isAlmanacYear(datePartsOf(date).year)) throw outOfRange(date);
}

/** Whether the text is a real 'YYYY-MM-DD' in the almanac's years. */
export function isAlmanacDate(text: string): boolean {
  try {
    return isAlmanacYear(datePartsOf(text).year);
  } catch {
    return false;
  }
}

export function assertAlmanacInstant(instant: number): void {
  if (!(instant >= FIRST_INSTANT && instant < END_INSTANT)) throw outOfRange(`Instant ${instant}`);
}
