import { memo, type ReactElement } from 'react';
import { Text as NativeText, StyleSheet, type TextProps } from 'react-native';
import { TYPE, type Colors } from '../../config/theme';
import { makeStyles } from './theme';

export type Tone = keyof Colors;

type Props = TextProps & {
  variant?: keyof typeof TYPE;
  tone?: Tone;
  /** Digits of equal width. */
  tabular?: boolean;
};

export const Text = memo(function Text({
  variant = 'body',
  tone = 'text',
  tabular,
  style,
  ...props
}: Props): ReactElement {
  const tones = useTones();
  return <NativeText {...props} style={[styles[variant], tones[tone], tabular && styles.tabular, style]} />;
});

const styles = StyleSheet.create({ ...TYPE, tabular: { fontVariant: ['tabular-nums'] } });

export const useTones = makeStyles(
  (colors) =>
    Object.fromEntries(Object.entries(colors).map(([tone, color]) => [tone, { color }])) as Record<
      Tone,
      { color: string }
    >,
);
