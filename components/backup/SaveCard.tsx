import { useState, type ReactElement } from 'react';

import { Button } from '@/components/ui/Button';
import { Card, CardBody } from '@/components/ui/Card';
import { Notice } from '@/components/ui/Notice';
import { TaskState } from '@/components/ui/TaskState';
import { Text } from '@/components/ui/Text';
import { useTask } from '@/components/ui/use-task';
import { useAppDispatch, useAppSelector } from '@/lib/app/hooks';
import type { AppState } from '@/lib/app/store';
import { shareBackup } from '@/lib/backup/save';
import { markBackedUp, selectCountNotBackedUp } from '@/lib/backup/slice';
import { storedMatches, storedProfiles } from '@/lib/family/records';
import type { Records } from '@/lib/family/slice';
import { selectReadFaults } from '@/lib/storage/health';
import { backupText } from '@/lib/tamil/backup';

const countUnreadable = (state: AppState): number =>
  selectReadFaults(state).filter(({ key }) => storedProfiles.idOf(key) ?? storedMatches.idOf(key))
    .length;

export function SaveCard({ isMain }: { isMain: boolean }): ReactElement {
  const dispatch = useAppDispatch();
  const records = useAppSelector(({ family }) => family.records);
  const unreadableCount = useAppSelector(countUnreadable);
  const count = useAppSelector(selectCountNotBackedUp);
  const [maybeSent, setMaybeSent] = useState<Records | null>(null);
  const { status, run } = useTask();

  const save = async (): Promise<void> => {
    const ending = await dispatch(shareBackup());
    if (ending === 'sent') await dispatch(markBackedUp(records));
    setMaybeSent(ending === 'unknown' && count ? records : null);
  };

  return (
    <Card heading={backupText.saveHeading}>
      <CardBody>
        <Text>{backupText.whySave}</Text>
        {maybeSent ? (
          <Notice kind="warning" message={backupText.wasItSent}>
            <Button
              variant="confirm"
              label={backupText.itWasSent}
              onPress={() => dispatch(markBackedUp(maybeSent)).then(() => setMaybeSent(null))}
            />
            <Button
              variant="outline"
              label={backupText.itWasNot}
              onPress={() => setMaybeSent(null)}
            />
          </Notice>
        ) : (
          <Button
            testID="save-backup"
            variant={isMain ? 'main' : 'outline'}
            icon="share-social-outline"
            label={backupText.save}
            onPress={() => run(save)}
          />
        )}
        <TaskState status={status} failure={backupText.saveFailed} />
        {count === 0 && records.profiles.length > 0 && (
          <Notice testID="all-backed-up" kind="success" message={backupText.allBackedUp} />
        )}
        {!!count && <Text strong>{backupText.notBackedUp(count)}</Text>}
        {unreadableCount > 0 && (
          <Notice kind="warning" message={backupText.leftOut(unreadableCount)} />
        )}
        <Text size="caption" colour="quiet">
          {backupText.whereToKeep}
        </Text>
      </CardBody>
    </Card>
  );
}
