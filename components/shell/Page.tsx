import type { FlashListRef } from '@shopify/flash-list';
import { useIsFocused, useNavigation } from 'expo-router';
import { useRef, useState, type PropsWithChildren, type ReactElement } from 'react';
import { ScrollView } from 'react-native';

import { CardList, type CardListProps } from '@/components/ui/CardList';
import { useScreenEvent } from '@/components/ui/screen-events';

// The bottom clears the part of the tab pill that floats over the page.
const CONTENT_PADDING = { padding: 16, paddingBottom: 48 };

function useScrollToTopEvent(scrollToTop: () => void): void {
  const navigation = useNavigation();
  useScreenEvent('scroll-to-top', () => {
    if (navigation.isFocused()) scrollToTop();
  });
}

/** The value as it stood when the screen was last in front. */
function useHeldWhileCovered<Value>(value: Value): Value {
  const isFocused = useIsFocused();
  const [held, setHeld] = useState(value);
  if (isFocused && held !== value) setHeld(value);
  return isFocused ? value : held;
}

/** A screen whose content scrolls as one. */
export function Page({ children }: PropsWithChildren): ReactElement {
  const scroller = useRef<ScrollView>(null);
  useScrollToTopEvent(() => scroller.current?.scrollTo({ y: 0, animated: false }));
  return (
    <ScrollView
      ref={scroller}
      tabIndex={0}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={{ ...CONTENT_PADDING, gap: 16 }}
    >
      {children}
    </ScrollView>
  );
}

/** A screen that is one list of cards. */
export function ListPage<Item>(props: CardListProps<Item>): ReactElement {
  // A list measures its rows at each change, which would hold up the screen that covers it.
  const { listRef, ...list } = useHeldWhileCovered(props);
  const ownRef = useRef<FlashListRef<Item>>(null);
  const scroller = listRef ?? ownRef;
  useScrollToTopEvent(() => scroller.current?.scrollToOffset({ offset: 0, animated: false }));
  return <CardList listRef={scroller} contentContainerStyle={CONTENT_PADDING} {...list} />;
}
