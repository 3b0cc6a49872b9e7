import { RASI_DEG, rasiOfLongitude } from './angles';
import { DAY_MS, HOUR_MS, type Period } from './civil-date';
import { invertAngle, type Curve } from './curves';
import { LONGITUDES, type Reckoning } from './reckoning';
import { vakyaMoonAt } from './vakya';

/** The Moon's stay in the eighth rasi from `rasi`. It is the same for the whole world. */
export type Chandrashtamam = Period & { rasi: number };

// Long enough to give the Moon's mean rate.
const CENTURY_MS = 36525 * DAY_MS;

/**
 * When the Moon reaches a longitude. Each search starts where the Vakya Moon does so, which is quick
 * to find and depends on the longitude alone, so the instant is the same however it is asked for.
 */
function invertMoon(moon: Curve, near: number): (degrees: number) => number {
  const turnsApart = Math.round((moon(near) - vakyaMoonAt(near)) / 360);
  const byVakya = invertAngle(vakyaMoonAt, 0, CENTURY_MS);
  return (degrees) => {
    const start = byVakya(degrees - turnsApart * 360);
    return invertAngle(moon, start, start + HOUR_MS)(degrees);
  };
}

/** Every chandrashtamam that touches the period, in order, each with its whole length. */
export function chandrashtamamsDuring(
  period: Period,
  reckoning: Reckoning = 'lahiri',
): Chandrashtamam[] {
  const { moon } = LONGITUDES[reckoning];
  const instantOf = invertMoon(moon, period.startsAt);
  // An instant is rounded, so the period may start just before the rasi that the Moon is in.
  let entered = Math.floor(moon(period.startsAt) / RASI_DEG) * RASI_DEG;
  if (instantOf(entered) > period.startsAt) entered -= RASI_DEG;

  const found: Chandrashtamam[] = [];
  for (let startsAt = instantOf(entered); found.length === 0 || startsAt < period.endsAt;) {
    const rasi = ((rasiOfLongitude(entered) + 4) % 12) + 1;
    entered += RASI_DEG;
    const endsAt = instantOf(entered);
    if (endsAt > period.startsAt) found.push({ rasi, startsAt, endsAt });
    startsAt = endsAt;
  }
  return found;
}
