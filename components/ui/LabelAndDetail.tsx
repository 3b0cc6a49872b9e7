import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Text } from './Text';

type Props = { label: string; detail?: string; className: string };

/** The words of a row or a button, with a quieter line under them if there is more to say. */
export function LabelAndDetail({ label, detail, className }: Props): ReactElement {
  if (detail === undefined) {
    return (
      <Text strong className={className}>
        {label}
      </Text>
    );
  }
  return (
    <View className={className}>
      <Text strong>{label}</Text>
      <Text size="caption" colour="quiet">
        {detail}
      </Text>
    </View>
  );
}
