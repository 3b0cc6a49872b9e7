import type { ComponentProps, ReactElement } from 'react';

import { Notice } from '@/components/ui/Notice';
import { Text } from '@/components/ui/Text';
import { panchangamText } from '@/lib/tamil/panchangam';

import { ElementsCard } from './ElementsCard';
import { PeriodCells, showsCustomaryHours } from './PeriodCells';

/** The times of a day, as both the screen and the shared picture give them. */
export function DayDetails({ day, lowerDay }: ComponentProps<typeof ElementsCard>): ReactElement {
  const { sheet, place, page } = day;
  const notes = [
    panchangamText.timesAreLocal(place.nameTa),
    showsCustomaryHours(place) && panchangamText.periodsFollowSun,
    sheet.polar && panchangamText.noPeriods,
  ];
  return (
    <>
      {sheet.polar ? (
        <Notice kind="info" message={panchangamText.polar[sheet.polar](page.isToday)} />
      ) : (
        <PeriodCells day={day} />
      )}
      <ElementsCard day={day} lowerDay={lowerDay} />
      {lowerDay && (
        <Text size="caption" colour="quiet">
          {notes.filter(Boolean).join(' ')}
        </Text>
      )}
    </>
  );
}
