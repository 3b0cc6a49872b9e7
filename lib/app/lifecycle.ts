import { createAsyncThunk } from '@reduxjs/toolkit';

import { loadStamps, storedStamps } from '@/lib/backup/slice';
import { readDeviceTime } from '@/lib/device/clock';
import { loadRecords, reloadRecordAt, removeProfile, storedProfiles } from '@/lib/family/records';
import { loadCachedPalan, refreshPalan, refreshPalanWhenDue } from '@/lib/palan/refresh';
import { clockRead, selectToday } from '@/lib/preferences/clock';
import { loadPreferences, reloadPreferenceAt } from '@/lib/preferences/slice';
import { alignReminder } from '@/lib/reminder/align';
import { loadHiddenFaults, removeUnreadable, retryFailedWrites } from '@/lib/storage/health';

import type { AppThunk, ThunkTypes } from './store';
import { selectTaskStatus } from './tasks';

/** Done when the first screen can be drawn, without waiting for the network or the scheduler. */
export const appLaunched = createAsyncThunk<void, void, ThunkTypes>(
  'app/launch',
  async (_, { dispatch }) => {
    await Promise.all([
      dispatch(loadHiddenFaults()),
      dispatch(loadPreferences()),
      dispatch(loadCachedPalan()),
    ]);
    void dispatch(alignReminder());
    void dispatch(refreshPalan());
  },
);

/** The records, and first which of them are backed up, so that their list is drawn once. */
export function loadFamily(): AppThunk<void> {
  return (dispatch, getState) => {
    if (getState().backup.stamps === null) void dispatch(loadStamps());
    void dispatch(loadRecords());
  };
}

/** Reads the records while the user looks at the first screen, unless that screen has asked for them. */
export function firstScreenDrawn(): AppThunk<void> {
  return (dispatch, getState) => {
    if (selectTaskStatus(getState(), loadRecords) === 'idle') dispatch(loadFamily());
  };
}

export function appResumed(): AppThunk<Promise<void>> {
  return async (dispatch) => {
    dispatch(clockRead(readDeviceTime()));
    dispatch(retryFailedWrites());
    void dispatch(refreshPalan());
    await dispatch(loadPreferences());
    await dispatch(alignReminder());
  };
}

export function minutePassed(): AppThunk<void> {
  return (dispatch, getState) => {
    const before = getState();
    dispatch(clockRead(readDeviceTime()));
    if (getState().clock.tzId !== before.clock.tzId) void dispatch(alignReminder());
    dispatch(refreshPalanWhenDue(selectToday(getState()) !== selectToday(before)));
  };
}

/** Another browser tab changed this key. Following it keeps this tab from saving over that change. */
export function storedElsewhere(key: string): AppThunk<Promise<void>> {
  return async (dispatch) => {
    if (await dispatch(reloadPreferenceAt(key))) await dispatch(alignReminder());
    else if (key.startsWith(storedStamps.name)) await dispatch(loadStamps());
    else await dispatch(reloadRecordAt(key));
  };
}

/** A profile takes its saved matches with it, and a preference goes back to its default. */
export function removeDamaged(keys: string[]): AppThunk<Promise<void>> {
  return async (dispatch) => {
    for (const id of keys.map(storedProfiles.idOf))
      if (id !== null) await dispatch(removeProfile(id));
    await dispatch(removeUnreadable(keys));
    await dispatch(loadPreferences());
    await dispatch(alignReminder());
  };
}
