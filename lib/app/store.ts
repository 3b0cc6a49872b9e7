import {
  combineSlices,
  configureStore,
  type Store,
  type ThunkAction,
  type ThunkDispatch,
  type UnknownAction,
} from '@reduxjs/toolkit';
import pLimit, { type LimitFunction } from 'p-limit';

import { backupSlice } from '@/lib/backup/slice';
import { familySlice } from '@/lib/family/slice';
import { palanSlice } from '@/lib/palan/slice';
import { clockSlice } from '@/lib/preferences/clock';
import { preferencesSlice } from '@/lib/preferences/slice';
import type { ReminderScheduler } from '@/lib/reminder/scheduler';
import { reminderSlice } from '@/lib/reminder/slice';
import { slideshowSlice } from '@/lib/slideshow/slice';
import { storageHealthSlice } from '@/lib/storage/health';

import { tasksSlice } from './tasks';
import { unsavedFormsSlice } from './unsaved-forms';

const reducer = combineSlices(
  backupSlice,
  clockSlice,
  familySlice,
  palanSlice,
  preferencesSlice,
  reminderSlice,
  slideshowSlice,
  storageHealthSlice,
  tasksSlice,
  unsavedFormsSlice,
);

type Services = {
  scheduler: ReminderScheduler;
  reminderQueue: LimitFunction;
  writeQueue: LimitFunction;
  /** Apart from other writes, so that no choice waits to be saved while thousands of records are read. */
  recordQueue: LimitFunction;
  latestWrites: Map<string, () => Promise<void>>;
  failedWrites: Set<string>;
};

export type AppState = ReturnType<typeof reducer>;
export type AppDispatch = ThunkDispatch<AppState, Services, UnknownAction>;
export type AppThunk<Result> = ThunkAction<Result, AppState, Services, UnknownAction>;
/** The third type argument of `createAsyncThunk`. */
export type ThunkTypes = { state: AppState; dispatch: AppDispatch; extra: Services };
export type AppStore = Store<AppState> & { dispatch: AppDispatch };

export function createAppStore(scheduler: ReminderScheduler): AppStore {
  const services: Services = {
    scheduler,
    reminderQueue: pLimit(1),
    writeQueue: pLimit(1),
    recordQueue: pLimit(1),
    latestWrites: new Map(),
    failedWrites: new Set(),
  };
  return configureStore({
    reducer,
    middleware: (withDefaults) =>
      // Both checks walk every saved record on every action.
      withDefaults({
        thunk: { extraArgument: services },
        immutableCheck: false,
        serializableCheck: false,
      }),
  });
}
