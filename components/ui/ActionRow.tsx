import type { ReactElement } from 'react';

import { Icon, type IconName } from './Icon';
import { LabelAndDetail } from './LabelAndDetail';
import { Tappable, type TappableProps } from './Tappable';

type Props = Omit<TappableProps, 'children'> & { icon: IconName; label: string; detail?: string };

/** A row of a card that leads somewhere. Its top rule slips under the card's edge when it comes first. */
export function ActionRow({ icon, label, detail, ...props }: Props): ReactElement {
  return (
    <Tappable
      role="button"
      accessibilityLabel={detail ? `${label}, ${detail}` : label}
      {...props}
      className="-mt-px min-h-14 flex-row items-center gap-3 border-t border-rule px-4 py-3 active:bg-inset"
    >
      <Icon name={icon} />
      <LabelAndDetail label={label} detail={detail} className="flex-1" />
      <Icon name="chevron-forward" size={18} colour="quiet" />
    </Tappable>
  );
}
