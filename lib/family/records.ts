import AsyncStorage from '@react-native-async-storage/async-storage';
import { createAsyncThunk } from '@reduxjs/toolkit';

import type { AppThunk, ThunkTypes } from '@/lib/app/store';
import { readReported } from '@/lib/storage/health';
import { newestFirst, storedRecords, type StoredRecords } from '@/lib/storage/stored-records';

import {
  profileSchema,
  profileUpgrades,
  revisedProfile,
  type Profile,
  type ProfileDetails,
} from './profile';
import { involves, savedMatchSchema, savedMatchUpgrades, type SavedMatch } from './saved-match';
import { recordsChanged, type Records } from './slice';

export const storedProfiles = storedRecords('profile', {
  schema: profileSchema,
  upgrades: profileUpgrades,
});
export const storedMatches = storedRecords('porutham', {
  schema: savedMatchSchema,
  upgrades: savedMatchUpgrades,
});

export const EDITED_ELSEWHERE = 'EditedElsewhere';

export function readRecords(): AppThunk<Promise<void>> {
  return (dispatch) =>
    dispatch(
      changeRecords(async () => {
        const profiles = await storedProfiles.readAll();
        const matches = await storedMatches.readAll();
        dispatch(readReported({ name: storedProfiles.name, faults: profiles.faults }));
        dispatch(readReported({ name: storedMatches.name, faults: matches.faults }));
        return { profiles: profiles.records, matches: matches.records };
      }),
    );
}

/** Reads once, unless that fails. The launch does not wait for it: Home needs no record. */
export const loadRecords = createAsyncThunk<void, void, ThunkTypes>(
  'family/load',
  (_, { dispatch }) => dispatch(readRecords()),
  {
    condition: (_, { getState }): boolean =>
      (getState().tasks[loadRecords.typePrefix]?.status ?? 'failed') === 'failed',
  },
);

/** The screens see a change only once it is stored; a failed write rejects and changes nothing. */
export function changeRecords(
  change: (records: Records) => Promise<Records>,
): AppThunk<Promise<void>> {
  return (dispatch, getState, { recordQueue }) =>
    recordQueue(async () => {
      dispatch(recordsChanged(await change(getState().family.records)));
    });
}

/** Takes in a record that another browser tab has saved or deleted. */
export function reloadRecordAt(key: string): AppThunk<Promise<void>> {
  async function reloaded<T extends Profile | SavedMatch>(
    stored: StoredRecords<T>,
    records: readonly T[],
  ): Promise<readonly T[]> {
    const id = stored.idOf(key);
    if (id === null) return records;
    const read = await stored.read(id);
    const others = records.filter((record) => record.id !== id);
    return read?.cause === null ? [read.data].concat(others).sort(newestFirst) : others;
  }
  return changeRecords(async ({ profiles, matches }) => ({
    profiles: await reloaded(storedProfiles, profiles),
    matches: await reloaded(storedMatches, matches),
  }));
}

/**
 * Adds the profile, or edits the one with this id where it stands. With `openedRevision`, it rejects
 * with `EDITED_ELSEWHERE` if another browser tab has changed or deleted the profile since.
 */
export function saveProfile(
  id: string,
  details: ProfileDetails,
  openedRevision?: number,
): AppThunk<Promise<void>> {
  return changeRecords(async ({ profiles, matches }) => {
    if (openedRevision !== undefined) {
      const stored = await storedProfiles.read(id);
      if (stored?.cause !== null || stored.data.revision !== openedRevision) {
        throw Object.assign(new Error(`Profile ${id} has changed`), { name: EDITED_ELSEWHERE });
      }
    }
    const old = profiles.find((profile) => profile.id === id);
    const saved = revisedProfile(id, details, Date.now(), old);
    await storedProfiles.write(saved);
    return {
      matches,
      profiles: old
        ? profiles.map((profile) => (profile === old ? saved : profile))
        : [saved].concat(profiles),
    };
  });
}

const keysOf = (matches: SavedMatch[]): string[] =>
  matches.map(({ id }) => storedMatches.keyOf(id));

export function removeProfile(id: string): AppThunk<Promise<void>> {
  return changeRecords(async ({ profiles, matches }) => {
    // Its results go first, so that a kill midway leaves none without a profile.
    const matchKeys = keysOf(matches.filter((match) => involves(match, id)));
    await AsyncStorage.multiRemove([...matchKeys, storedProfiles.keyOf(id)]);
    return {
      profiles: profiles.filter((profile) => profile.id !== id),
      matches: matches.filter((match) => !involves(match, id)),
    };
  });
}

/** Takes the place, and the id, of a row that the couple already has. */
export function saveMatch(match: SavedMatch): AppThunk<Promise<void>> {
  const isSameCouple = (other: SavedMatch): boolean =>
    involves(other, match.brideId) && involves(other, match.groomId);
  return changeRecords(async ({ profiles, matches }) => {
    // Release 1.0.0 added a row at each save, so there may be several.
    const [newest, ...duplicates] = matches.filter(isSameCouple);
    const saved = { ...newest, ...match, id: newest?.id ?? match.id };
    await storedMatches.write(saved);
    if (duplicates.length > 0) await AsyncStorage.multiRemove(keysOf(duplicates));
    return { profiles, matches: [saved].concat(matches.filter((other) => !isSameCouple(other))) };
  });
}

export function removeMatch(id: string): AppThunk<Promise<void>> {
  return changeRecords(async ({ profiles, matches }) => {
    await AsyncStorage.removeItem(storedMatches.keyOf(id));
    return { profiles, matches: matches.filter((match) => match.id !== id) };
  });
}
