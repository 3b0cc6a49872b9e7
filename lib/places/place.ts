import * as v from 'valibot';

import { isKnownZone } from '../almanac/zones';
import countries from '../tamil/countries.generated.json';

export type Place = {
  /** Stays the same when the city list is written again. */
  id: string;
  /** The Latin name where there is no Tamil one. */
  nameTa: string;
  lat: number;
  lng: number;
  tzId: string;
  /** ISO 3166-1 alpha-2. */
  country: string;
  /** A nearby town, and the district or state, in Tamil where we have it. May be empty. */
  region: string;
};

export const placeSchema = v.looseObject({
  id: v.pipe(v.string(), v.nonEmpty()),
  nameTa: v.pipe(v.string(), v.nonEmpty()),
  lat: v.pipe(v.number(), v.minValue(-90), v.maxValue(90)),
  lng: v.pipe(v.number(), v.minValue(-180), v.maxValue(180)),
  tzId: v.pipe(v.string(), v.check(isKnownZone)),
  country: v.pipe(v.string(), v.regex(/^[A-Z]{2}$/)),
  region: v.string(),
});

/** The line that tells namesakes apart. England, Scotland and Wales need no country after them. */
export function regionAndCountry({ nameTa, region, country }: Place): string {
  if (country === 'GB' && region) return region;
  const names: Record<string, string | undefined> = countries;
  return [region !== nameTa && region, names[country] ?? country].filter(Boolean).join(', ');
}

/** The name, region and country on one line, where Singapore is not said twice. */
export function fullPlaceName(place: Place): string {
  const rest = regionAndCountry(place);
  return rest === place.nameTa ? rest : `${place.nameTa}, ${rest}`;
}
