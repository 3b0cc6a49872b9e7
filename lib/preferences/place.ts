import { createSelector } from '@reduxjs/toolkit';

import { wallTimeAt } from '@/lib/almanac/zones';
import type { AppState } from '@/lib/app/store';
import { ALMANAC_DATES } from '@/lib/input/almanac-dates';
import { firstPlaceFor } from '@/lib/places/first-place';
import type { Place } from '@/lib/places/place';

/** The place that the user chose, or until then a city in the device's zone. */
export const selectPlace: (state: AppState) => Place = createSelector(
  [(state: AppState) => state.preferences.defaultPlace, (state: AppState) => state.clock.tzId],
  (chosen, tzId) => chosen ?? firstPlaceFor(tzId),
);

// Remembered, because every card asks again after each action.
const selectWallTimeAtPlace = createSelector(
  [(state: AppState) => state.clock.now, selectPlace],
  (now, { tzId }) => wallTimeAt(now, tzId),
);

/** Today in the place's own zone. A phone with a wild clock gets the almanac's nearest day. */
export const selectTodayAtPlace: (state: AppState) => string = createSelector(
  [selectWallTimeAtPlace],
  (wall) => [ALMANAC_DATES.first, wall.slice(0, 10), ALMANAC_DATES.last].sort()[1],
);

/** Whether clocks at the place show another time than the device's. */
export function selectIsPlaceClockApart(state: AppState): boolean {
  return selectWallTimeAtPlace(state) !== state.clock.wall;
}
