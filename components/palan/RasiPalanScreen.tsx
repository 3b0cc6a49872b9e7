import type { FlashListRef } from '@shopify/flash-list';
import { useIsFocused } from 'expo-router';
import { memo, startTransition, useEffect, useRef, useState, type ReactElement } from 'react';

import { ReminderRow } from '@/components/reminder/ReminderRow';
import { ListPage } from '@/components/shell/Page';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { SymbolButton } from '@/components/ui/SymbolButton';
import { Text } from '@/components/ui/Text';
import { useAppDispatch, useAppSelector } from '@/lib/app/hooks';
import { selectToday } from '@/lib/preferences/clock';
import { chooseRasi } from '@/lib/reminder/actions';
import { dateWithWeekday } from '@/lib/tamil/dates';
import { palanText } from '@/lib/tamil/palan';
import { ALL_RASIS } from '@/lib/tamil/rasis';

import { ChandrashtamamNote } from './ChandrashtamamNote';
import { PalanCard } from './PalanCard';
import { PalanFreshness } from './PalanFreshness';
import { PalanReading } from './PalanReading';
import { RasiFinder } from './RasiFinder';

// Every card stays drawn, so that scrolling never shows a blank.
const DRAW_DISTANCE = 6000;
const CARDS_AT_A_TIME = 2;

/** Grows to twelve in steps, between which a touch is answered. */
function useGrowingCardCount(first: number): number {
  const [count, setCount] = useState(first);
  useEffect(() => {
    if (count < ALL_RASIS.length) startTransition(() => setCount(count + CARDS_AT_A_TIME));
  }, [count]);
  return count;
}

const RasiCard = memo(function RasiCard({ rasi, isMine }: { rasi: number; isMine: boolean }) {
  const dispatch = useAppDispatch();
  const choose = {
    testID: `choose-rasi-${rasi}`,
    accessibilityLabel: palanText.chooseLabel(rasi),
    accessibilityState: { selected: isMine },
    label: palanText.myRasi,
    onPress: () => dispatch(chooseRasi(rasi)),
  };
  return (
    <PalanCard
      testID={`rasi-card-${rasi}`}
      rasi={rasi}
      isMine={isMine}
      action={
        isMine ? (
          <SymbolButton {...choose} icon="checkmark-circle" />
        ) : (
          <Button {...choose} variant="outline" className="mr-1" />
        )
      }
    >
      <ChandrashtamamNote rasi={rasi} />
      <PalanReading rasi={rasi} />
    </PalanCard>
  );
});

const renderOther = ({ item }: { item: number }): ReactElement => (
  <RasiCard rasi={item} isMine={false} />
);

export function RasiPalanScreen(): ReactElement {
  const dispatch = useAppDispatch();
  const myRasi = useAppSelector((state) => state.preferences.selectedRasi);
  const today = useAppSelector(selectToday);
  const isFocused = useIsFocused();
  const list = useRef<FlashListRef<number>>(null);
  // One card nearly fills the screen, so the top one is drawn first.
  const otherCount = useGrowingCardCount(myRasi === null ? 1 : 0);
  const showsTheRest = otherCount > 0;

  // The user's own rasi is in view whenever the screen opens, and after each new choice.
  useEffect(() => {
    if (isFocused && myRasi !== null) list.current?.scrollToOffset({ offset: 0, animated: false });
  }, [isFocused, myRasi]);

  return (
    <ListPage
      listRef={list}
      data={ALL_RASIS.filter((rasi) => rasi !== myRasi).slice(0, otherCount)}
      keyExtractor={String}
      renderItem={renderOther}
      drawDistance={DRAW_DISTANCE}
      header={
        <>
          <Text strong colour="quiet">
            {dateWithWeekday(today)}
          </Text>
          {/* Before any notice, so that the reminder leads to it on the smallest screen. */}
          {myRasi !== null && <RasiCard rasi={myRasi} isMine />}
          <PalanFreshness />
          {showsTheRest && (
            <Card>
              {myRasi === null && <RasiFinder onFound={(rasi) => dispatch(chooseRasi(rasi))} />}
              <ReminderRow />
            </Card>
          )}
        </>
      }
    />
  );
}
