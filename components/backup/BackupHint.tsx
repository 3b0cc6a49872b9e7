import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { Icon } from '@/components/ui/Icon';
import { Tappable } from '@/components/ui/Tappable';
import { Text } from '@/components/ui/Text';
import { useAppSelector } from '@/lib/app/hooks';
import { selectCountNotBackedUp } from '@/lib/backup/slice';
import { backupText } from '@/lib/tamil/backup';

/** A quiet line on the profile list, while there are records that a lost phone would take with it. */
export function BackupHint(): ReactElement | null {
  if (!useAppSelector(selectCountNotBackedUp)) return null;
  return (
    <Tappable
      testID="backup-hint"
      role="button"
      accessibilityLabel={`${backupText.hint}, ${backupText.save}`}
      onPress={() => router.navigate('/backup')}
      className="min-h-11 flex-row items-center gap-2 px-1 active:opacity-70"
    >
      <Icon name="copy-outline" size={18} colour="quiet" />
      <Text size="caption" colour="quiet" className="flex-1">
        {backupText.hint}
      </Text>
      <Icon name="chevron-forward" size={18} colour="quiet" />
    </Tappable>
  );
}
