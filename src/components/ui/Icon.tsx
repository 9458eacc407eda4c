import { memo, useContext, type ReactElement } from 'react';
import { StyleSheet, Text } from 'react-native';
import { SIZE } from '../../config/theme';
import { GLYPHS, ICON_FAMILY } from './iconFont';
import { useTones, type Tone } from './Text';
import { IconFontContext } from './theme';

export type IconName = keyof typeof GLYPHS;

const SIZES = [12, 16, 18, SIZE.icon, 22, 26, 28] as const;
const sizes = StyleSheet.create(
  Object.fromEntries(SIZES.map((size) => [size, { fontSize: size, width: size, height: size }])),
);

type Props = { name: IconName; tone?: Tone; size?: (typeof SIZES)[number] };

/** Decorative: the control around it carries the label. */
export const Icon = memo(function Icon({ name, tone = 'muted', size = SIZE.icon }: Props): ReactElement {
  const hasFont = useContext(IconFontContext);
  const look = [hasFont && styles.glyph, useTones()[tone], sizes[size]];
  return (
    <Text aria-hidden allowFontScaling={false} style={look}>
      {hasFont && String.fromCodePoint(GLYPHS[name])}
    </Text>
  );
});

const styles = StyleSheet.create({ glyph: { fontFamily: ICON_FAMILY, userSelect: 'none' } });
