import * as v from 'valibot';

import { PADAMS, rasiOfStar } from '@/lib/almanac/stars';
import { isAlmanacDate } from '@/lib/almanac/year-range';
import { placeSchema, type Place } from '@/lib/places/place';
import type { Upgrades } from '@/lib/storage/format';

const GENDERS = ['female', 'male'] as const;
const BIRTH_FIELDS = ['birthLocal', 'timeKnown', 'place', 'utcOffsetMin'];

/** The star and rasi as the family gives them, with the padam if they know it. */
export type ToldStar = { nakshatra: number; rasi: number; padam: number | null };

export type Birth = {
  kind: 'birth';
  /** 'YYYY-MM-DDTHH:mm' on the birthplace's clock; noon when the time is unknown. */
  birthLocal: string;
  timeKnown: boolean;
  /** A copy, so that a new city list cannot change or orphan it. */
  place: Place;
  /** Stored, so that a new zone table cannot change a saved chart. */
  utcOffsetMin: number;
  /** Which of that day's stars it was, when the time is unknown. */
  toldStar: ToldStar | null;
};

/** A proposal that came with no birth details. It serves porutham and names, and has no chart. */
export type StarOnly = { kind: 'star'; toldStar: ToldStar };

export type ProfileDetails = (Birth | StarOnly) & {
  name: string;
  gender: (typeof GENDERS)[number];
};

export type Profile = ProfileDetails & {
  id: string;
  createdAt: number;
  updatedAt: number;
  /** Counts the saves. */
  revision: number;
};

/** The padams of the told star that lie in the told rasi. None, if what was told cannot be. */
export function padamsOf({ nakshatra, rasi, padam: told }: ToldStar): number[] {
  return PADAMS.filter(
    (padam) => (told ?? padam) === padam && rasiOfStar({ nakshatra, padam }) === rasi,
  );
}

/** The record to store for these details, given the one that they replace. */
export function revisedProfile(
  id: string,
  details: ProfileDetails,
  now: number,
  old?: Profile,
): Profile {
  // A field that this release does not know is kept, but not the birth of what is now only a star.
  const kept = Object.entries(old ?? {}).filter(([field]) => !BIRTH_FIELDS.includes(field));
  return {
    ...Object.fromEntries(kept),
    ...details,
    id,
    createdAt: old?.createdAt ?? now,
    // An edit counts as the later one even if the phone's clock has been set back.
    updatedAt: old ? Math.max(now, old.updatedAt + 1) : now,
    revision: (old?.revision ?? 0) + 1,
  };
}

const toldStarSchema = v.pipe(
  v.looseObject({
    nakshatra: v.pipe(v.number(), v.integer(), v.minValue(1), v.maxValue(27)),
    rasi: v.number(),
    padam: v.nullable(v.number()),
  }),
  v.check((told) => padamsOf(told).length > 0),
);

const sharedEntries = {
  id: v.string(),
  name: v.pipe(v.string(), v.nonEmpty()),
  gender: v.picklist(GENDERS),
  createdAt: v.number(),
  updatedAt: v.number(),
  revision: v.number(),
};

export const profileSchema: v.GenericSchema<unknown, Profile> = v.variant('kind', [
  v.looseObject({
    ...sharedEntries,
    kind: v.literal('birth'),
    birthLocal: v.pipe(
      v.string(),
      v.regex(/^\d{4}-\d\d-\d\dT([01]\d|2[0-3]):[0-5]\d$/),
      v.check((wall) => isAlmanacDate(wall.slice(0, 10))),
    ),
    timeKnown: v.boolean(),
    place: placeSchema,
    utcOffsetMin: v.pipe(v.number(), v.minValue(-16 * 60), v.maxValue(16 * 60)),
    toldStar: v.nullable(toldStarSchema),
  }),
  v.looseObject({ ...sharedEntries, kind: v.literal('star'), toldStar: toldStarSchema }),
]);

export const profileUpgrades: Upgrades = {
  // Format 1 knew only births, and kept no time of the last edit.
  2: (older) => {
    const profile = older as { createdAt: number };
    return { ...profile, kind: 'birth', toldStar: null, updatedAt: profile.createdAt };
  },
};
