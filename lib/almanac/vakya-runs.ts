import { degreesBetween } from './angles';
import { DAY_MS, type Period } from './civil-date';
import { findZero, type Curve } from './curves';
import { MOON_DEG_PER_DAY, SUN_DEG_PER_DAY, vakyaMoonAt, vakyaSunAt } from './vakya';

/** A thithi (1 to 30) or a star (1 to 27). */
export type ThithiOrStar = { kind: 'thithi' | 'star'; value: number };

/** One whole passage of a thithi or star, by the Vakya almanac. */
export type Run = Period;

/** An angle that only grows, and the number of parts in each of its turns. */
type Cycle = { angleAt: Curve; degPerDay: number; parts: number };

const CYCLES: Record<ThithiOrStar['kind'], Cycle> = {
  thithi: {
    angleAt: (instant) => vakyaMoonAt(instant) - vakyaSunAt(instant),
    degPerDay: MOON_DEG_PER_DAY - SUN_DEG_PER_DAY,
    parts: 30,
  },
  star: { angleAt: vakyaMoonAt, degPerDay: MOON_DEG_PER_DAY, parts: 27 },
};

// The Moon never runs this far ahead of its mean motion, or behind it.
const UNEVEN_PACE_MS = 2 * DAY_MS;

function instantOfAngle({ angleAt, degPerDay }: Cycle, degrees: number): number {
  const byMeanMotion = ((degrees - angleAt(0)) / degPerDay) * DAY_MS;
  return findZero(
    (instant) => angleAt(instant) - degrees,
    byMeanMotion - UNEVEN_PACE_MS,
    byMeanMotion + UNEVEN_PACE_MS,
  );
}

function runInTurn({ kind, value }: ThithiOrStar, turn: number): Run {
  const cycle = CYCLES[kind];
  const endOf = (part: number): number => instantOfAngle(cycle, (turn + part / cycle.parts) * 360);
  return { startsAt: endOf(value - 1), endsAt: endOf(value) };
}

function turnsBetween({ kind, value }: ThithiOrStar, from: number, until: number): number[] {
  const { angleAt, parts } = CYCLES[kind];
  const firstTurn = Math.ceil(angleAt(from) / 360 - value / parts);
  const lastTurn = Math.floor(angleAt(until) / 360 - (value - 1) / parts);
  const turns: number[] = [];
  for (let turn = firstTurn; turn <= lastTurn; turn += 1) turns.push(turn);
  return turns;
}

/** Every run of the element that overlaps a stretch of time, in order. */
export function runsBetween(element: ThithiOrStar, from: number, until: number): Run[] {
  return turnsBetween(element, from, until).map((turn) => runInTurn(element, turn));
}

export function hasRunBetween(element: ThithiOrStar, from: number, until: number): boolean {
  return turnsBetween(element, from, until).length > 0;
}

/** The thithi's run in the lunar month, new moon to new moon, that holds the instant. */
export function runInLunarMonth(thithi: number, instant: number): Run {
  const turn = Math.floor(CYCLES.thithi.angleAt(instant) / 360);
  return runInTurn({ kind: 'thithi', value: thithi }, turn);
}

export function middleOf({ startsAt, endsAt }: Run): number {
  return (startsAt + endsAt) / 2;
}

export function degreesFromFullMoon(run: Run): number {
  return Math.abs(degreesBetween(180, CYCLES.thithi.angleAt(middleOf(run))));
}
