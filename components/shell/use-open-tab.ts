import { router, useNavigationContainerRef } from 'expo-router';

import type { Destination } from './destinations';

/** Closes any screens that lie over the tabs first, so that they never pile up. */
export function useOpenTab(): (href: Destination['href']) => void {
  const navigation = useNavigationContainerRef();
  return (href) => {
    const stack = navigation.getRootState().routes[0].state;
    const isOnTab = stack?.routes.at(-1)?.name === '(tabs)';
    // By name, which spares the router matching the address against every route.
    if (isOnTab)
      navigation.dispatch({ type: 'JUMP_TO', payload: { name: href.slice(1) || 'index' } });
    else if (router.canDismiss()) router.dismissTo(href);
    else router.navigate(href);
  };
}
