import { useEffect, type PropsWithChildren, type ReactNode } from 'react';
import { View } from 'react-native';

import { TaskState } from '@/components/ui/TaskState';
import { useAppDispatch, useAppSelector } from '@/lib/app/hooks';
import { loadFamily } from '@/lib/app/lifecycle';
import { selectTaskStatus } from '@/lib/app/tasks';
import { loadRecords } from '@/lib/family/records';
import { storageText } from '@/lib/tamil/storage';

/** Shows its children once the saved records are read, so that "still loading" never looks like "none". */
export function RecordsGate({ children }: PropsWithChildren): ReactNode {
  const dispatch = useAppDispatch();
  const status = useAppSelector((state) => selectTaskStatus(state, loadRecords));
  useEffect(() => dispatch(loadFamily()), [dispatch]);

  if (status === 'done') return children;
  return (
    <View className="p-4">
      <TaskState
        status={status}
        failure={storageText.unavailable}
        onRetry={() => dispatch(loadFamily())}
      />
    </View>
  );
}
