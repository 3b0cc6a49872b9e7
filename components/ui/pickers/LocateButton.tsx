import { useEffect, useRef, type ReactElement } from 'react';
import { Platform } from 'react-native';

import { readDeviceTime } from '@/lib/device/clock';
import { locateDevice, LOCATION_DENIED, LOCATION_OFF } from '@/lib/device/location';
import type { Place } from '@/lib/places/place';
import { placeText } from '@/lib/tamil/places';

import { Button } from '../Button';
import { SystemSettingsButton } from '../SystemSettingsButton';
import { TaskState } from '../TaskState';
import { useTask } from '../use-task';

const FAILURES: Record<string, string | undefined> = {
  [LOCATION_OFF]: placeText.locationFaults.off,
  [LOCATION_DENIED]: placeText.locationFaults.denied,
};

type Props = { list: typeof import('@/lib/places'); onPick: (place: Place) => void };

export function LocateButton({ list, onPick }: Props): ReactElement {
  const { status, errorName = '', run } = useTask();
  // A fix that comes after the user has closed the sheet, or typed a name, must change nothing.
  const isShowing = useRef(true);
  useEffect(() => {
    isShowing.current = true;
    return () => void (isShowing.current = false);
  }, []);

  const locate = (): void =>
    run(async () => {
      const position = await locateDevice();
      if (isShowing.current) onPick(list.nearestPlace(position, readDeviceTime().tzId));
    });

  return (
    <>
      {status !== 'running' && (
        <Button variant="outline" icon="locate" label={placeText.whereIAm} onPress={locate} />
      )}
      <TaskState
        status={status}
        kind="warning"
        busyLabel={placeText.locating}
        failure={FAILURES[errorName] ?? placeText.locationFaults.unavailable}
      >
        {errorName === LOCATION_DENIED && Platform.OS !== 'web' && <SystemSettingsButton />}
      </TaskState>
    </>
  );
}
