import * as fc from 'fast-check';

import {
  dateFromParts,
  datePartsOf,
  dayNumberOf,
  shiftDate,
  weekdayOf,
} from '@/lib/almanac/civil-date';
import { isAlmanacDate } from '@/lib/almanac/year-range';
import { ALMANAC_DATES } from '@/lib/input/almanac-dates';
import { parseTypedDate, typedDateOf } from '@/lib/input/typed-date';

test.each([
  ['1900-02-28', 1, '1900-03-01'],
  ['2000-02-28', 1, '2000-02-29'],
  ['2027-01-01', -1, '2026-12-31'],
  ['2024-01-01', 366, '2025-01-01'],
])('%s shifted by %i days is %s', (date, days, expected) => {
  expect(shiftDate(date, days)).toBe(expected);
});

test('weekdays are right on both sides of 1970', () => {
  expect(['1900-01-01', '1947-08-15', '2027-01-03'].map(weekdayOf)).toEqual([1, 5, 0]);
});

test('day numbers, parts and weekdays agree on any date', () => {
  fc.assert(
    fc.property(fc.integer({ min: -26_000, max: 34_000 }), (days) => {
      const date = shiftDate('1970-01-01', days);
      expect(dayNumberOf(date)).toBe(days);
      expect(dateFromParts(datePartsOf(date))).toBe(date);
      expect(weekdayOf(shiftDate(date, 1))).toBe((weekdayOf(date) + 1) % 7);
    }),
    { seed: 1 },
  );
});

test.each(['2027-02-29', '2027-13-01', '2027-01-00', '2027-1-5', '2027-01-05T10:00', ''])(
  'refuses "%s"',
  (date) => {
    expect(() => dayNumberOf(date)).toThrow('not a calendar date');
  },
);

test('parts that name no day are refused', () => {
  expect(() => dateFromParts({ year: 2027, month: 4, day: 31 })).toThrow('2027-04-31');
});

test('a stored or linked date is accepted just when the form accepts it', () => {
  const year = fc.oneof(
    fc.constantFrom(1899, 1900, 2060, 2061),
    fc.integer({ min: 1850, max: 2100 }),
  );
  fc.assert(
    fc.property(year, fc.integer({ min: 1, max: 12 }), fc.nat(32), (...parts) => {
      const date = parts.map((part) => String(part).padStart(2, '0')).join('-');
      expect(isAlmanacDate(date)).toBe(!parseTypedDate(typedDateOf(date), ALMANAC_DATES).error);
    }),
    { seed: 1, numRuns: 1000 },
  );
  expect(['', 'undefined', '2027-1-6', '2027-13-01'].filter(isAlmanacDate)).toEqual([]);
});
