import { router } from 'expo-router';
import { useDeferredValue, useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { DayPickerSheet } from '@/components/calendar/DayPickerSheet';
import { CALENDAR } from '@/components/shell/destinations';
import { Page } from '@/components/shell/Page';
import { ActionRow } from '@/components/ui/ActionRow';
import { AfterFirstPaint } from '@/components/ui/AfterFirstPaint';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { PickerButton } from '@/components/ui/PickerButton';
import { SharePictureButton } from '@/components/ui/SharePictureButton';
import { Stepper } from '@/components/ui/Stepper';
import { shiftDate } from '@/lib/almanac/civil-date';
import { useAppSelector } from '@/lib/app/hooks';
import { ALMANAC_DATES } from '@/lib/input/almanac-dates';
import { selectTodayAtPlace } from '@/lib/preferences/place';
import { dateEntryText } from '@/lib/tamil/date-entry';
import { dateInTamil } from '@/lib/tamil/dates';
import { panchangamText, reckoningText } from '@/lib/tamil/panchangam';

import { DayDetails } from './DayDetails';
import { DayHero } from './DayHero';
import { DayPicture } from './DayPicture';
import { MyPlacePicker } from './MyPlacePicker';
import { ObservanceCard } from './ObservanceCard';
import { useDay } from './use-day';
import { useLinkedDate } from './use-linked-date';

type StepperProps = { date: string; today: string; onShow: (date: string) => void };

function DayStepper({ date, today, onShow }: StepperProps): ReactElement {
  const [isPicking, setIsPicking] = useState(false);
  return (
    <Stepper
      previousLabel={panchangamText.previousDay}
      nextLabel={panchangamText.nextDay}
      atFirst={date === ALMANAC_DATES.first}
      atLast={date === ALMANAC_DATES.last}
      onStep={(step) => onShow(shiftDate(date, step))}
    >
      <PickerButton
        testID="date-picker"
        label={dateEntryText.change}
        value={dateInTamil(date)}
        onPress={() => setIsPicking(true)}
      />
      {isPicking && (
        <DayPickerSheet
          date={date}
          today={today}
          onPick={onShow}
          onClose={() => setIsPicking(false)}
        />
      )}
    </Stepper>
  );
}

/** The route holds any date but today, so going back keeps it and coming by the tab drops it. */
export function PanchangamScreen(): ReactElement {
  const today = useAppSelector(selectTodayAtPlace);
  const date = useLinkedDate() ?? today;
  const day = useDay(date);
  const lowerDay = useDeferredValue(day, null);
  const show = (shown: string): void =>
    router.setParams({ date: shown === today ? undefined : shown });

  return (
    <Page>
      <View className="gap-2.5">
        <DayStepper date={date} today={today} onShow={show} />
        <DayHero testID="panchangam-date" day={day}>
          {date !== today && (
            // Stays on the right when it wraps: above the weekday it would read as "today is Wednesday".
            <Button className="ml-auto" label={panchangamText.today} onPress={() => show(today)} />
          )}
        </DayHero>
        <View className="flex-row flex-wrap gap-2">
          <View className="max-w-full grow">
            <MyPlacePicker nameOnly />
          </View>
          <Button
            testID="open-calendar"
            variant="outline"
            className="grow"
            icon={CALENDAR.icon}
            label={CALENDAR.label}
            onPress={() => router.navigate(`/calendar?date=${date}`)}
          />
        </View>
        <ObservanceCard observances={day.sheet.observances} />
        <DayDetails day={day} lowerDay={lowerDay} />
      </View>
      <AfterFirstPaint>
        <SharePictureButton fileName={`panchangam-${date}`}>
          <DayPicture day={day} />
        </SharePictureButton>
        <Card>
          <ActionRow
            testID="reckoning"
            icon="options-outline"
            label={reckoningText.change}
            detail={reckoningText.whyChange}
            onPress={() => router.navigate('/settings')}
          />
        </Card>
      </AfterFirstPaint>
    </Page>
  );
}
