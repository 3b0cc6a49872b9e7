import type { PropsWithChildren, ReactElement } from 'react';
import { View } from 'react-native';

import { Text } from './Text';

type Props = PropsWithChildren<{ label?: string; error?: string; testID?: string }>;

/** A label above a control, and its error right below. */
export function Field({ label, error, testID, children }: Props): ReactElement {
  return (
    <View testID={testID} className="gap-1.5">
      {label !== undefined && <Text strong>{label}</Text>}
      {children}
      {error !== undefined && (
        <Text role="alert" aria-live="polite" colour="danger">
          {error}
        </Text>
      )}
    </View>
  );
}
