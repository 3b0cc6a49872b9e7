import { byDate, DAY_MS, datePartsOf, dayNumberOf, shiftDate } from './civil-date';
import { DATE_SLACK_MS } from './deciding-moment';
import { dateByRule } from './festival-dates';
import {
  FESTIVAL_KEYS,
  FESTIVAL_RULES,
  type FestivalKey,
  type FestivalRule,
  type InMonthRule,
  type LunarRule,
  type SolarRule,
} from './festival-rules';
import { memoize } from './memoize';
import { siteKey, type Site } from './sun-times';
import { vakyaIngressOf } from './tamil-calendar';
import { hasRunBetween } from './vakya-runs';
import { assertAlmanacDate, assertAlmanacYear, LAST_ALMANAC_YEAR } from './year-range';

/**
 * A festival comes once in a Tamil year, but a Gregorian year can hold it twice or not at all.
 * `tamilYear` is the Gregorian year in which its Tamil year begins.
 */
export type FestivalDate = { key: FestivalKey; tamilYear: number; date: string };

const LUNAR_MONTH_DAYS = 30;
const LONGEST_MONTH_DAYS = 32;
const LAST_ALMANAC_DATE = `${LAST_ALMANAC_YEAR}-12-31`;

/** The date so many days on, or the almanac's last. */
export function almanacDateAfter(date: string, days: number): string {
  const later = shiftDate(date, days);
  return later < LAST_ALMANAC_DATE ? later : LAST_ALMANAC_DATE;
}

function findFestival(key: FestivalKey, tamilYear: number, site: Site): FestivalDate {
  const { date } = dateByRule(FESTIVAL_RULES[key], tamilYear, site);
  return Object.freeze({ key, tamilYear, date });
}

export const festivalOf = memoize(
  256,
  findFestival,
  (key, tamilYear, site) => `${key} ${tamilYear} ${siteKey(site)}`,
);

/** Roughly the earliest and latest that a rule can fall, in days after its month begins. */
function dayRangeOf(rule: SolarRule | LunarRule | InMonthRule): [earliest: number, latest: number] {
  switch (rule.type) {
    case 'solar':
      return [rule.day - 1, rule.day - 1];
    case 'lunar':
      return [rule.element.value - 1 - LUNAR_MONTH_DAYS, rule.element.value];
    case 'inMonth':
      return [-1, LONGEST_MONTH_DAYS];
  }
}

/** A test that needs no sunrise, so that a short range costs only the few festivals near it. */
function canFallBetween(key: FestivalKey, year: number, from: number, until: number): boolean {
  const rule: FestivalRule = FESTIVAL_RULES[key];
  // It is at most a week before the festival that it is counted from, or a day after.
  if ('from' in rule) return canFallBetween(rule.from, year, from - DAY_MS, until + 7 * DAY_MS);
  const ingress = vakyaIngressOf({ year, month: rule.month });
  const [earliest, latest] = dayRangeOf(rule);
  return (
    ingress + earliest * DAY_MS <= until &&
    ingress + latest * DAY_MS >= from &&
    (rule.type === 'solar' || hasRunBetween(rule.element, from, until))
  );
}

/** The festivals from one local date to another, both included, in order. */
export function festivalsBetween(first: string, last: string, site: Site): FestivalDate[] {
  assertAlmanacDate(first);
  assertAlmanacDate(last);
  const from = dayNumberOf(first) * DAY_MS - DATE_SLACK_MS;
  const until = (dayNumberOf(last) + 1) * DAY_MS + DATE_SLACK_MS;
  const festivals: FestivalDate[] = [];
  for (let year = datePartsOf(first).year - 1; year <= datePartsOf(last).year; year += 1) {
    const keys = FESTIVAL_KEYS.filter((key) => canFallBetween(key, year, from, until));
    festivals.push(...keys.map((key) => festivalOf(key, year, site)));
  }
  return festivals.filter(({ date }) => date >= first && date <= last).sort(byDate);
}

/** Every festival whose local date is in the Gregorian year, in order. */
export function festivalsIn(year: number, site: Site): FestivalDate[] {
  assertAlmanacYear(year);
  return festivalsBetween(`${year}-01-01`, `${year}-12-31`, site);
}

/** The first festival on or after the date, or null after the almanac's last. */
export function nextFestivalFrom(date: string, site: Site): FestivalDate | null {
  const last = almanacDateAfter(date, 14);
  const [next] = festivalsBetween(date, last, site);
  if (next) return next;
  return last === LAST_ALMANAC_DATE ? null : nextFestivalFrom(shiftDate(last, 1), site);
}
