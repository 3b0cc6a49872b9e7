import { router } from 'expo-router';
import { useDeferredValue, useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { MyPlacePicker } from '@/components/panchangam/MyPlacePicker';
import { ListPage } from '@/components/shell/Page';
import { ActionRow } from '@/components/ui/ActionRow';
import { AfterFirstPaint } from '@/components/ui/AfterFirstPaint';
import { Card } from '@/components/ui/Card';
import { Notice } from '@/components/ui/Notice';
import { Stepper } from '@/components/ui/Stepper';
import { Text } from '@/components/ui/Text';
import { FESTIVAL_KEYS, festivalOf, festivalsIn, nextFestivalFrom } from '@/lib/almanac';
import { datePartsOf } from '@/lib/almanac/civil-date';
import { FIRST_ALMANAC_YEAR, LAST_ALMANAC_YEAR } from '@/lib/almanac/year-range';
import { useAppSelector } from '@/lib/app/hooks';
import { selectPlace, selectTodayAtPlace } from '@/lib/preferences/place';
import { festivalText } from '@/lib/tamil/festivals';
import { screenNames } from '@/lib/tamil/navigation';

import { FestivalRow } from './FestivalRow';

function YearList({ year, nextDate }: { year: number; nextDate?: string }): ReactElement {
  const place = useAppSelector(selectPlace);
  const festivals = festivalsIn(year, place);
  const [firstShown] = useState(() => festivals.findIndex(({ date }) => date === nextDate));
  const absent = FESTIVAL_KEYS.filter((key) => !festivals.some((listed) => listed.key === key));

  return (
    <ListPage
      data={festivals}
      initialScrollIndex={firstShown > 0 ? firstShown : undefined}
      extraData={nextDate}
      renderItem={({ item }) => (
        <Card
          testID={item.date === nextDate ? 'next-festival' : undefined}
          highlighted={item.date === nextDate}
        >
          <FestivalRow festival={item} isNext={item.date === nextDate} />
        </Card>
      )}
      header={<MyPlacePicker />}
      ListFooterComponent={
        <View className="gap-3">
          {absent.map((key) => (
            <Notice
              key={key}
              kind="info"
              message={festivalText.notInYear(
                year,
                festivalOf(key, year - 1, place),
                festivalOf(key, year, place),
              )}
            />
          ))}
          <Card>
            <ActionRow
              icon="moon-outline"
              label={screenNames.fasts}
              onPress={() => router.navigate('/fasts')}
            />
          </Card>
          <Text colour="quiet">{festivalText.byVakya}</Text>
        </View>
      }
    />
  );
}

/** A year's festivals. A step keeps the reader's place, so one festival can be followed by year. */
export function FestivalListScreen(): ReactElement {
  const place = useAppSelector(selectPlace);
  const today = useAppSelector(selectTodayAtPlace);
  const nextDate = nextFestivalFrom(today, place)?.date;
  // After the year's last festival, the year that people want is the coming one.
  const [askedYear, setAskedYear] = useState(datePartsOf(nextDate ?? today).year);
  // A year stays on screen until its successor is drawn, so quick taps do not wait for each.
  const year = useDeferredValue(askedYear);

  return (
    <>
      <View className="px-4 py-2">
        <Stepper
          previousLabel={festivalText.previousYear}
          nextLabel={festivalText.nextYear}
          atFirst={askedYear === FIRST_ALMANAC_YEAR}
          atLast={askedYear === LAST_ALMANAC_YEAR}
          onStep={(step) => setAskedYear(askedYear + step)}
        >
          <Text testID="shown-year" aria-live="polite" size="title" strong className="text-center">
            {year}
          </Text>
          <Text size="caption" colour="quiet" numberOfLines={1} className="text-center">
            {place.nameTa}
          </Text>
        </Stepper>
      </View>
      <AfterFirstPaint>
        <YearList year={year} nextDate={nextDate} />
      </AfterFirstPaint>
    </>
  );
}
