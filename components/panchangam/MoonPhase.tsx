import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { usePalette } from '@/components/ui/ThemeScope';

const FULL_MOON = 15;

type Props = { thithi: number; size: number };

/** The Moon as Tamil Nadu's calendars draw it, waxing from the right. Words beside it name the thithi. */
export function MoonPhase({ thithi, size }: Props): ReactElement {
  const palette = usePalette();
  const lit = palette.moon;
  const dark = palette['moon-shadow'];
  const isWaxing = thithi <= FULL_MOON;
  // The edge of the shadow is half an ellipse: dark over a crescent, lit over a gibbous Moon.
  const bulge = Math.cos((Math.PI * thithi) / FULL_MOON);
  const disc = [StyleSheet.absoluteFill, { borderRadius: size / 2 }];
  return (
    <View
      aria-hidden
      testID={`moon-phase-${thithi}`}
      style={{
        width: size,
        height: size,
        borderRadius: size / 2,
        overflow: 'hidden',
        flexDirection: isWaxing ? 'row' : 'row-reverse',
      }}
    >
      <View style={{ flex: 1, backgroundColor: thithi === FULL_MOON ? lit : dark }} />
      <View style={{ flex: 1, backgroundColor: thithi === 2 * FULL_MOON ? dark : lit }} />
      <View
        style={[
          disc,
          { backgroundColor: bulge > 0 ? dark : lit, transform: [{ scaleX: Math.abs(bulge) }] },
        ]}
      />
      <View style={[disc, { borderWidth: 1, borderColor: palette.outline }]} />
    </View>
  );
}
