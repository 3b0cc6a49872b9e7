import { clsx } from 'clsx';
import { usePathname } from 'expo-router';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon } from '@/components/ui/Icon';
import { sendScreenEvent } from '@/components/ui/screen-events';
import { Tappable } from '@/components/ui/Tappable';
import { Text } from '@/components/ui/Text';
import { usePalette } from '@/components/ui/ThemeScope';
import { navigationText } from '@/lib/tamil/navigation';

import { TABS, type Destination } from './destinations';
import { useOpenTab } from './use-open-tab';

type TabProps = { tab: Destination; isActive: boolean; isShown: boolean };

/** An active tab is not shown while one of its screens covers it. */
const Tab = memo(function Tab({
  tab: { href, label, icon },
  isActive,
  isShown,
}: TabProps): ReactElement {
  const openTab = useOpenTab();
  const colour = isActive ? 'saffron-ink' : 'quiet';
  return (
    <Tappable
      role="tab"
      aria-selected={isActive}
      accessibilityLabel={label}
      onPress={() => (isShown ? sendScreenEvent('scroll-to-top') : openTab(href))}
      className={clsx(
        'min-h-[52px] min-w-11 grow items-center justify-center rounded-[20px] active:opacity-70',
        isActive && 'bg-saffron-wash',
      )}
    >
      <Icon name={icon} colour={colour} />
      <Text size="tab" colour={colour}>
        {label}
      </Text>
    </Tappable>
  );
});

/** It overlaps the page by a fixed amount, so the page's clearance holds whatever the pill's height. */
export function TabPill(): ReactElement {
  const pathname = usePathname();
  const section = `/${pathname.split('/')[1]}`;
  const activeHref = TABS.some((tab) => tab.href === section) ? section : '/more';
  const { bottom } = useSafeAreaInsets();
  const { shadow } = usePalette();

  return (
    <View
      role="navigation"
      className="-mt-7 px-[1.5%]"
      style={{ paddingBottom: Math.max(bottom, 8) }}
    >
      <View
        role="tablist"
        accessibilityLabel={navigationText.barLabel}
        className="w-full max-w-[560px] flex-row self-center rounded-[24px] border border-rule bg-card p-1"
        style={{ boxShadow: `0 6px 16px ${shadow}` }}
      >
        {TABS.map((tab) => (
          <Tab
            key={tab.href}
            tab={tab}
            isActive={tab.href === activeHref}
            isShown={tab.href === pathname}
          />
        ))}
      </View>
    </View>
  );
}
