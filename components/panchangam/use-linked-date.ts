import { useLocalSearchParams } from 'expo-router';

import { isAlmanacDate } from '@/lib/almanac/year-range';

/** The route's `date`, or null if it has none that the almanac covers. */
export function useLinkedDate(): string | null {
  const date = String(useLocalSearchParams().date);
  return isAlmanacDate(date) ? date : null;
}
