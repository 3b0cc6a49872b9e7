import { startTransition, useCallback, useState, type ReactElement } from 'react';

import { regionAndCountry, type Place } from '@/lib/places/place';
import { placeText } from '@/lib/tamil/places';

import { LazyModule } from '../LazyModule';
import { PickerButton } from '../PickerButton';
import { Sheet } from '../Sheet';
import { PlaceSearch } from './PlaceSearch';

const loadPlaces = (): Promise<typeof import('@/lib/places')> => import('@/lib/places');

type Props = {
  label: string;
  place: Place | null;
  onPick: (place: Place) => void;
  offersLocation?: boolean;
  /** Leaves out the district and country, where the button shares a row. */
  nameOnly?: boolean;
};

export function PlacePicker({
  label,
  place,
  onPick,
  offersLocation = false,
  nameOnly = false,
}: Props): ReactElement {
  const [isOpen, setIsOpen] = useState(false);
  const pick = useCallback(
    (picked: Place) => {
      onPick(picked);
      // A new place redraws every open screen, which is enough work for one go.
      startTransition(() => setIsOpen(false));
    },
    [onPick],
  );

  return (
    <>
      <PickerButton
        testID="place-picker"
        icon="location-outline"
        label={label}
        value={place?.nameTa ?? placeText.search}
        detail={place && !nameOnly ? regionAndCountry(place) : undefined}
        onPress={() => setIsOpen(true)}
      />
      {isOpen && (
        <Sheet tall title={label} onClose={() => setIsOpen(false)}>
          <LazyModule load={loadPlaces} failure={placeText.listFailed}>
            {(list) => <PlaceSearch list={list} offersLocation={offersLocation} onPick={pick} />}
          </LazyModule>
        </Sheet>
      )}
    </>
  );
}
