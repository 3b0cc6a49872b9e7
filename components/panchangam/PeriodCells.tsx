import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Card } from '@/components/ui/Card';
import { HalfCell } from '@/components/ui/HalfCell';
import { Text } from '@/components/ui/Text';
import type { DayPeriods } from '@/lib/almanac';
import { isDuring, type Period } from '@/lib/almanac/civil-date';
import { AVOIDED_PERIODS, customaryPeriodsOn } from '@/lib/almanac/day-periods';
import type { Place } from '@/lib/places/place';
import { panchangamText } from '@/lib/tamil/panchangam';
import { clockHours, hoursInTamil } from '@/lib/tamil/times';

import { NowBadge } from './NowBadge';
import type { ShownDay } from './use-day';

/** Where people know the printed 6-to-6 hours by heart, and would take the true ones for a fault. */
export function showsCustomaryHours({ country }: Place): boolean {
  return country === 'IN' || country === 'LK';
}

type CellProps = {
  day: ShownDay;
  name: keyof DayPeriods;
  /** The day's own, or tomorrow's once the day's periods have ended. */
  date: string;
  stretches: Period[];
  testID: string;
};

export function PeriodCell({ day, name, date, stretches, testID }: CellProps): ReactElement {
  const { sheet, place, now } = day;
  const isGood = name === 'nallaNeram';
  const isRunning = now !== null && stretches.some((period) => isDuring(now, period));
  const isTomorrow = date !== sheet.date;
  const title = (
    <Text size="caption" colour={isGood ? 'success' : 'danger'}>
      {panchangamText[name]}
    </Text>
  );
  return (
    <HalfCell
      testID={testID}
      className={clsx(isRunning && (isGood ? 'bg-success-wash' : 'bg-danger-wash'))}
    >
      {isRunning || isTomorrow ? (
        <View className="flex-row flex-wrap gap-x-2">
          {title}
          {isRunning && <NowBadge />}
          {isTomorrow && (
            <Text size="caption" strong>
              {panchangamText.tomorrow}
            </Text>
          )}
        </View>
      ) : (
        title
      )}
      {stretches.map((period) => (
        <Text key={period.startsAt} strong>
          {hoursInTamil(period, place.tzId)}
        </Text>
      ))}
      {!isGood && showsCustomaryHours(place) && (
        <Text size="caption" colour="quiet">
          {panchangamText.customarily(clockHours(customaryPeriodsOn(date)[name], 'UTC'))}
        </Text>
      )}
    </HalfCell>
  );
}

const PERIOD_NAMES = ['nallaNeram', ...AVOIDED_PERIODS] as const;

/** A day with no sunrise or sunset has none. */
export function PeriodCells({ day }: { day: ShownDay }): ReactElement | null {
  const { periods, date } = day.sheet;
  if (periods === null) return null;

  return (
    <Card className="flex-row flex-wrap">
      {PERIOD_NAMES.map((name) => (
        <PeriodCell
          key={name}
          testID={`fact-${name}`}
          day={day}
          name={name}
          date={date}
          stretches={[periods[name]].flat()}
        />
      ))}
    </Card>
  );
}
