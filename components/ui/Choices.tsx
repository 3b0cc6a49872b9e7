import { clsx } from 'clsx';
import type { ReactElement } from 'react';

import { EvenGrid } from './EvenGrid';
import { Tappable } from './Tappable';
import { Text } from './Text';

type Props<Value> = {
  label: string;
  options: { value: Value; label: string }[];
  value: Value | null;
  onChange: (value: Value) => void;
  /** The most chips in a row. */
  columns?: number;
};

// About what one character of Tamil takes in body text, and a chip's own padding.
const CHARACTER_WIDTH = 9;
const CHIP_PADDING = 18;

/** Pick one of a few, as chips in even columns. */
export function Choices<Value>({
  label,
  options,
  value,
  onChange,
  columns,
}: Props<Value>): ReactElement {
  const wordLengths = options
    .flatMap((option) => option.label.split(' '))
    .map((word) => word.length);
  const longestWord = Math.max(...wordLengths);
  const leastWidth = Math.max(48, longestWord * CHARACTER_WIDTH + CHIP_PADDING);
  return (
    <EvenGrid
      role="radiogroup"
      accessibilityLabel={label}
      columns={columns ?? Math.min(options.length, 3)}
      leastWidth={leastWidth}
    >
      {options.map((option) => {
        const isChosen = option.value === value;
        return (
          <Tappable
            key={option.label}
            role="radio"
            aria-checked={isChosen}
            accessibilityLabel={option.label}
            onPress={() => onChange(option.value)}
            className={clsx(
              'min-h-12 max-w-full grow items-center justify-center rounded-lg border px-2 py-1 active:opacity-70',
              isChosen ? 'border-accent bg-accent' : 'border-outline bg-card',
            )}
          >
            <Text colour={isChosen ? 'on-accent' : 'ink'} className="text-center">
              {option.label}
            </Text>
          </Tappable>
        );
      })}
    </EvenGrid>
  );
}

/** From a table of labels by value. */
export function optionsOf<Value extends string>(
  labels: Record<Value, string>,
): Props<Value>['options'] {
  return (Object.keys(labels) as Value[]).map((value) => ({ value, label: labels[value] }));
}
