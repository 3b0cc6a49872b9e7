import { router, useNavigationContainerRef, type Href } from 'expo-router';

import { TABS } from './destinations';

/** Closes any screens that lie over the tabs first, so that they never pile up. */
export function useOpenTab(): (href: Href) => void {
  const navigation = useNavigationContainerRef();
  return (href) => {
    const stack = navigation.getRootState().routes[0].state;
    const isOnTab = stack?.routes.at(-1)?.name === '(tabs)';
    const plainTab = TABS.find((tab) => tab.href === href);
    if (isOnTab && plainTab) {
      // By name, which spares the router matching the address against every route.
      const name = plainTab.href.slice(1) || 'index';
      navigation.dispatch({ type: 'JUMP_TO', payload: { name } });
    } else if (!isOnTab && router.canDismiss()) router.dismissTo(href);
    else router.navigate(href);
  };
}
