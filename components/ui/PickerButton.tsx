import { clsx } from 'clsx';
import type { ReactElement } from 'react';

import { Icon, type IconName } from './Icon';
import { LabelAndDetail } from './LabelAndDetail';
import { Tappable, type TappableProps } from './Tappable';

type Props = Omit<TappableProps, 'children'> & {
  /** What is being picked; only a screen reader hears it. */
  label: string;
  value: string;
  detail?: string;
  icon?: IconName;
};

/** Shows a chosen value, and opens the way to change it. */
export function PickerButton({
  label,
  value,
  detail,
  icon,
  className,
  ...props
}: Props): ReactElement {
  return (
    <Tappable
      role="button"
      accessibilityLabel={[label, value, detail].filter(Boolean).join(', ')}
      {...props}
      className={clsx(
        'min-h-12 flex-row items-center gap-2 rounded-lg border border-outline bg-card px-2.5 py-2 active:bg-inset',
        className,
      )}
    >
      {icon && <Icon name={icon} size={20} />}
      <LabelAndDetail label={value} detail={detail} className="shrink grow" />
      <Icon name="chevron-down" size={16} colour="quiet" />
    </Tappable>
  );
}
