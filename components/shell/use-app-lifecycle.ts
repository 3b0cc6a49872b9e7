import { useDeferredValue, useEffect, useLayoutEffect, useState } from 'react';
import { AppState } from 'react-native';

import { registerBackgroundTask } from '@/lib/app/background-task';
import { useAppDispatch } from '@/lib/app/hooks';
import {
  appLaunched,
  appResumed,
  firstScreenDrawn,
  minutePassed,
  storedElsewhere,
} from '@/lib/app/lifecycle';
import { onEveryMinute } from '@/lib/device/clock';
import { onStoredElsewhere } from '@/lib/storage/other-tabs';

import { fontsSettled } from './bundled-fonts';

/** Tells the store of the launch, each return to the front and each minute. True once storage and fonts are read. */
export function useAppLifecycle(): boolean {
  const dispatch = useAppDispatch();
  const [isLoaded, setIsLoaded] = useState(false);

  // A layout effect, so that storage is asked before the empty frame is painted.
  useLayoutEffect(() => {
    void Promise.all([dispatch(appLaunched()), fontsSettled]).then(() => setIsLoaded(true));
    void registerBackgroundTask();
    const stopTicking = onEveryMinute(() => dispatch(minutePassed()));
    const stopFollowing = onStoredElsewhere((key) => void dispatch(storedElsewhere(key)));
    const subscription = AppState.addEventListener('change', (state) => {
      if (state === 'active') void dispatch(appResumed());
    });
    return () => {
      stopTicking();
      stopFollowing();
      subscription.remove();
    };
  }, [dispatch]);

  // Turns true along with all that the first screen left to `AfterFirstPaint`.
  const isDrawn = useDeferredValue(isLoaded);
  useEffect(() => {
    if (isDrawn) dispatch(firstScreenDrawn());
  }, [dispatch, isDrawn]);

  return isLoaded;
}
