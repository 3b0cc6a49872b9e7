import { TabRouter, withLayoutContext } from 'expo-router';
import { useNavigationBuilder } from 'expo-router/react-navigation';
import { useState, type PropsWithChildren, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Screen, ScreenContainer } from 'react-native-screens';

import { usePalette } from '@/components/ui/ThemeScope';

import { screenLayout } from './screen-layout';

const DETACHED = 0;
const ON_TOP = 2;

function TabNavigator({ children }: PropsWithChildren): ReactElement {
  const backgroundColor = usePalette().page;
  const { state, descriptors, NavigationContent } = useNavigationBuilder(TabRouter, {
    children,
    screenLayout,
  });
  const shownKey = state.routes[state.index].key;
  const [visitedKeys, setVisitedKeys] = useState([shownKey]);
  if (!visitedKeys.includes(shownKey)) setVisitedKeys([...visitedKeys, shownKey]);

  return (
    <NavigationContent>
      <ScreenContainer enabled hasTwoStates style={{ flex: 1 }}>
        {state.routes
          .filter(({ key }) => visitedKeys.includes(key))
          .map(({ key }) => (
            <Screen
              key={key}
              enabled
              activityState={key === shownKey ? ON_TOP : DETACHED}
              aria-hidden={key !== shownKey}
              // In a browser a covered tab keeps its box, which must not lie over the shown one.
              style={[
                StyleSheet.absoluteFill,
                { backgroundColor, zIndex: key === shownKey ? 0 : -1 },
              ]}
            >
              {descriptors[key].render()}
            </Screen>
          ))}
      </ScreenContainer>
    </NavigationContent>
  );
}

/**
 * Mounts each tab at its first visit, and keeps it. The router's own tabs would add a bar, a header
 * and animations at every tap, none of which is shown: the pill and the title are in the frame.
 */
export const TabScreens = withLayoutContext(TabNavigator);
