import { dayNumberOf, shiftDate, weekdayOf } from './civil-date';
import { DATE_SLACK_MS, dateOfRun, type ChosenDate } from './deciding-moment';
import {
  FESTIVAL_RULES,
  type FestivalRule,
  type InMonthRule,
  type LunarRule,
} from './festival-rules';
import { TAMIL_NADU_SITE } from './sun-days';
import type { Site } from './sun-times';
import { firstDayOf, shiftMonth, vakyaIngressOf } from './tamil-calendar';
import { degreesFromFullMoon, runInLunarMonth, runsBetween, type Run } from './vakya-runs';

/** A festival's run, and how many runs of its thithi or star its month had to choose from. */
export type ChosenRun = { run: Run; timesInMonth: number };

const OPENING_DAYS = 3;
const FRIDAY = 5;

/** Chennai chooses for every place, or London could be a month away from it. */
function chooseRunInMonth(rule: InMonthRule, year: number): ChosenRun {
  const month = { year, month: rule.month };
  const nextMonth = shiftMonth(month, 1);
  const from = vakyaIngressOf(month) - DATE_SLACK_MS;
  const until = vakyaIngressOf(nextMonth) + DATE_SLACK_MS;
  const runs = runsBetween(rule.element, from, until);
  // A run near either end of the month would have a rival near the other.
  if (runs.length === 1) return { run: runs[0], timesInMonth: 1 };

  const firstDay = dayNumberOf(firstDayOf(month, TAMIL_NADU_SITE).date);
  const lastDay = dayNumberOf(firstDayOf(nextMonth, TAMIL_NADU_SITE).date) - 1;
  const rivals = runs.map((run) => {
    const day = dayNumberOf(dateOfRun(run, rule.moment, TAMIL_NADU_SITE).date);
    return { run, day, daysOutside: Math.max(firstDay - day, day - lastDay, 0) };
  });
  const fewestOutside = Math.min(...rivals.map(({ daysOutside }) => daysOutside));
  const nearest = rivals.filter(({ daysOutside }) => daysOutside === fewestOutside);
  const [earlier, later = earlier] = nearest;
  const timesInMonth = fewestOutside === 0 ? nearest.length : 0;

  const keepsEarlier =
    timesInMonth === 2 &&
    rule.ifTwice === 'nearFullMoon' &&
    earlier.day >= firstDay + OPENING_DAYS &&
    degreesFromFullMoon(earlier.run) < degreesFromFullMoon(later.run);
  return { run: (keepsEarlier ? earlier : later).run, timesInMonth };
}

export function chooseRun(rule: LunarRule | InMonthRule, tamilYear: number): ChosenRun {
  if (rule.type === 'inMonth') return chooseRunInMonth(rule, tamilYear);
  const ingress = vakyaIngressOf({ year: tamilYear, month: rule.month });
  return { run: runInLunarMonth(rule.element.value, ingress), timesInMonth: 1 };
}

function shiftChosen(chosen: ChosenDate, days: number): ChosenDate {
  return { ...chosen, date: shiftDate(chosen.date, days) };
}

/** `tamilYear` is the Gregorian year in which the Tamil year begins. */
export function dateByRule(rule: FestivalRule, tamilYear: number, site: Site): ChosenDate {
  switch (rule.type) {
    case 'solar':
      return shiftChosen(firstDayOf({ year: tamilYear, month: rule.month }, site), rule.day - 1);
    case 'lunar':
    case 'inMonth':
      return dateOfRun(chooseRun(rule, tamilYear).run, rule.moment, site);
    case 'counted':
      return shiftChosen(dateByRule(FESTIVAL_RULES[rule.from], tamilYear, site), rule.days);
    case 'friday': {
      const inChennai = dateByRule(FESTIVAL_RULES[rule.from], tamilYear, TAMIL_NADU_SITE);
      return shiftChosen(inChennai, -((weekdayOf(inChennai.date) - FRIDAY + 7) % 7));
    }
  }
}
