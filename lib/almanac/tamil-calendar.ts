import { DAY_MS, datePartsOf, dayNumberOf, shiftDate } from './civil-date';
import { DATE_SLACK_MS, type ChosenDate } from './deciding-moment';
import { sunDayOn, TAMIL_NADU_SITE } from './sun-days';
import type { Site } from './sun-times';
import { VAKYA_YEAR_DAYS } from './vakya';
import { assertAlmanacDate } from './year-range';
import { civilDateAt } from './zones';

/** `year` is 1 (Prabhava) to 60, `month` 1 (Chithirai) to 12, and `day` 1 to 32. */
export type TamilDate = { year: number; month: number; day: number };

/** `year` is the Gregorian year in which the month's Tamil year began. */
export type TamilMonth = { year: number; month: number };

// The Vakya almanac's fixed month lengths, which printed calendars follow. Lahiri would start one
// month in five on another date, and put Pongal 2026 on the 14th.
const ANCHOR_YEAR = 2017;
const ANCHOR_INGRESS = Date.UTC(ANCHOR_YEAR, 3, 13, 19, 19);
const DAYS_BEFORE_MONTH = [
  0, 30.925556, 62.328889, 93.939444, 125.409444, 156.445556, 186.901667, 216.803611, 246.310278,
  275.658333, 305.112778, 334.919444,
];

const CYCLE_YEARS = 60;
const A_PRABHAVA_YEAR = 1867;

export function shiftMonth({ year, month }: TamilMonth, months: number): TamilMonth {
  const count = year * 12 + month - 1 + months;
  return { year: Math.floor(count / 12), month: (count % 12) + 1 };
}

/** The instant at which the Vakya Sun enters the month's rasi. */
export function vakyaIngressOf({ year, month }: TamilMonth): number {
  const days = (year - ANCHOR_YEAR) * VAKYA_YEAR_DAYS + DAYS_BEFORE_MONTH[month - 1];
  return Math.round(ANCHOR_INGRESS + days * DAY_MS);
}

/** The first date whose sunset comes after the ingress: Chennai's, if the Sun stays up or down. */
export function firstDayOf(month: TamilMonth, site: Site): ChosenDate {
  const ingress = vakyaIngressOf(month);
  // Far north, the evening before can last past midnight.
  for (let date = shiftDate(civilDateAt(ingress, site.tzId), -1); ; date = shiftDate(date, 1)) {
    const day = sunDayOn(date, site);
    if (!day) return { ...firstDayOf(month, TAMIL_NADU_SITE), isBorrowed: true };
    if (day.sunset > ingress) return { date, decidedAt: day.sunset, isBorrowed: false };
  }
}

export function tamilDateOn(date: string, site: Site): TamilDate {
  assertAlmanacDate(date);
  const civil = datePartsOf(date);
  const dayNumber = dayNumberOf(date);
  // Every Gregorian month holds one Tamil month's start; April holds Chithirai's.
  let month = shiftMonth({ year: civil.year, month: 1 }, civil.month - 4);
  // Only a date near that start needs a sunset to decide its month.
  if (dayNumber * DAY_MS < vakyaIngressOf(month) - DATE_SLACK_MS) month = shiftMonth(month, -1);
  let firstDay = firstDayOf(month, site).date;
  if (date < firstDay) {
    month = shiftMonth(month, -1);
    firstDay = firstDayOf(month, site).date;
  }
  return {
    year: ((month.year - A_PRABHAVA_YEAR) % CYCLE_YEARS) + 1,
    month: month.month,
    day: dayNumber - dayNumberOf(firstDay) + 1,
  };
}
