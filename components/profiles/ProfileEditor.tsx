import { randomUUID } from 'expo-crypto';
import {
  useDeferredValue,
  useEffect,
  useEffectEvent,
  useMemo,
  useState,
  type ReactElement,
} from 'react';

import { LeaveGuard } from '@/components/shell/LeaveGuard';
import { Page } from '@/components/shell/Page';
import { AfterFirstPaint } from '@/components/ui/AfterFirstPaint';
import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { TaskState } from '@/components/ui/TaskState';
import { Text } from '@/components/ui/Text';
import { useTask } from '@/components/ui/use-task';
import { useAppDispatch, useAppSelector } from '@/lib/app/hooks';
import { matchChangesOf, type MatchChange } from '@/lib/family/match-changes';
import type { Profile } from '@/lib/family/profile';
import { checkProfileEntry, type ProfileEntry } from '@/lib/family/profile-form';
import { EDITED_ELSEWHERE, saveProfile } from '@/lib/family/records';
import { selectProfilesById } from '@/lib/family/slice';
import { birthLineOf, identityLineOf } from '@/lib/family/wording';
import { profileFormText } from '@/lib/tamil/profiles';
import { storageText } from '@/lib/tamil/storage';

import { LISTED_CHANGES, MatchChangesSheet } from './MatchChangesSheet';
import { ProfileFields } from './ProfileFields';

type Props = {
  initial: ProfileEntry;
  /** The profile being edited, if it is not a new one. */
  saved?: Profile;
  onSaved: (id: string) => void;
};

export function ProfileEditor({ initial, saved, onSaved }: Props): ReactElement {
  const dispatch = useAppDispatch();
  const clock = useAppSelector((state) => state.clock);
  const matches = useAppSelector((state) => state.family.records.matches);
  const profilesById = useAppSelector(selectProfilesById);
  const [entry, setEntry] = useState(initial);
  const [id] = useState(() => saved?.id ?? randomUUID());
  const [wasSubmitted, setWasSubmitted] = useState(false);
  const [changes, setChanges] = useState<MatchChange[]>([]);
  const { status, errorName, run } = useTask();
  // Once told of the other tab's edit, the user may save over it.
  const wasEditedElsewhere = errorName === EDITED_ELSEWHERE;
  const check = useMemo(() => checkProfileEntry(entry, clock, saved), [entry, clock, saved]);
  const { details } = check;
  const isChanged = JSON.stringify(entry) !== JSON.stringify(initial);

  // Leaves only after the render that lifts the guard, and not in the same go as the save.
  const isSaved = useDeferredValue(status === 'done');
  const leave = useEffectEvent(() => onSaved(id));
  useEffect(() => {
    if (isSaved) leave();
  }, [isSaved]);

  const store = (): void => {
    setChanges([]);
    run(async () => {
      if (!details || !isChanged) return;
      await dispatch(saveProfile(id, details, wasEditedElsewhere ? undefined : saved?.revision));
    });
  };
  const submit = (): void => {
    setWasSubmitted(true);
    if (!details || status === 'done') return;
    const before = isChanged ? profilesById.get(id) : undefined;
    const edit = before && { before, after: { ...before, ...details } };
    const found = edit ? matchChangesOf(edit, matches, profilesById, LISTED_CHANGES + 1) : [];
    if (found.length > 0) setChanges(found);
    else store();
  };

  return (
    <Page>
      <ProfileFields entry={entry} check={check} showsErrors={wasSubmitted} onChange={setEntry} />
      <AfterFirstPaint>
        {details && (
          <Text testID="birth-readback" strong colour="accent" className="text-center">
            {details.kind === 'birth' ? birthLineOf(details) : identityLineOf(details)}
          </Text>
        )}
        {saved?.kind === 'birth' && entry.kind === 'star' && (
          <Notice kind="warning" message={profileFormText.dropsBirth} />
        )}
        {wasSubmitted && !details && <Notice kind="error" message={profileFormText.hasErrors} />}
        <TaskState
          status={status}
          failure={wasEditedElsewhere ? storageText.editedElsewhere : storageText.unsaved}
        />
        <Button testID="save-profile" label={profileFormText.save} onPress={submit} />
      </AfterFirstPaint>
      {changes.length > 0 && (
        <MatchChangesSheet changes={changes} onConfirm={store} onCancel={() => setChanges([])} />
      )}
      <LeaveGuard hasUnsaved={isChanged && status !== 'done'} />
    </Page>
  );
}
