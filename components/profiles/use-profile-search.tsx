import { useDeferredValue, useState, type ReactElement } from 'react';

import { Field } from '@/components/ui/Field';
import { TextBox } from '@/components/ui/TextBox';
import { useAppSelector } from '@/lib/app/hooks';
import type { Profile } from '@/lib/family/profile';
import { cleanName } from '@/lib/input/typed-name';
import { profileText } from '@/lib/tamil/profiles';

// A list this short is quicker to read than to search.
const SHORT_LIST = 8;

function named(profiles: readonly Profile[], typed: string): readonly Profile[] {
  if (typed === '') return profiles;
  const query = cleanName(typed).toLowerCase();
  return profiles.filter(({ name }) => name.toLowerCase().includes(query));
}

function hidesSaved(typed: string, before: readonly Profile[], after: readonly Profile[]): boolean {
  const unchanged = new Set(before);
  const saved = after.filter((profile) => !unchanged.has(profile));
  return named(saved, typed).length < saved.length;
}

/** The saved profiles, and the box that narrows a long list of them by name. */
export function useProfileSearch(): {
  profiles: readonly Profile[];
  searchBox: ReactElement | null;
} {
  const all = useAppSelector((state) => state.family.records.profiles);
  const [typed, setTyped] = useState('');
  const query = useDeferredValue(typed);
  const profiles = named(all, query);

  // A search that hid a profile just added or renamed would make the save seem to have failed.
  const [seen, setSeen] = useState(all);
  if (seen !== all) {
    setSeen(all);
    if (typed !== '' && hidesSaved(typed, seen, all)) setTyped('');
  }

  if (all.length <= SHORT_LIST) return { profiles: all, searchBox: null };
  const searchBox = (
    <Field
      label={profileText.search}
      error={profiles.length === 0 ? profileText.noMatch : undefined}
    >
      <TextBox accessibilityLabel={profileText.search} value={typed} onChangeText={setTyped} />
    </Field>
  );
  return { profiles, searchBox };
}
