import { useState, type ReactElement } from 'react';
import { StyleSheet, TouchableWithoutFeedback, View, type ViewProps, type ViewStyle } from 'react-native';
import { COLORS, SIZE } from '../../config/theme';
import { isSecondTap } from './taps';

/** The tint comes with the finger, and outlasts it so that the quickest tap is seen too. */
export const TINT_TIMING = { delayPressIn: 0, delayPressOut: 130 };

/** Goes first in a pressed control: over its fill, which its text needs, and under that text. */
export const Tint = ({ radius }: { radius: ViewStyle['borderRadius'] }): ReactElement => (
  <View testID="tint" style={[StyleSheet.absoluteFill, styles.tint, { borderRadius: radius }]} />
);

export type TouchableProps = ViewProps & {
  onPress?: () => void;
  /** It is meant to be tapped in quick runs, as a stepper or a calendar's day is. */
  repeats?: boolean;
};

/**
 * Anything that can be tapped: large enough for a thumb, darker while pressed, and deaf to a double tap's tail.
 * A `Pressable` would also track hover and focus, and draw itself again for each.
 */
export function Touchable({ style, onPress, repeats, children, ...props }: TouchableProps): ReactElement {
  const [isPressed, setPressed] = useState(false);
  return (
    <TouchableWithoutFeedback
      {...TINT_TIMING}
      onPressIn={() => setPressed(true)}
      onPressOut={() => setPressed(false)}
      onPress={(event) => isSecondTap(event, repeats) || onPress?.()}
    >
      <View role="button" {...props} style={[styles.target, style]}>
        {isPressed && <Tint radius={StyleSheet.flatten(style)?.borderRadius} />}
        {children}
      </View>
    </TouchableWithoutFeedback>
  );
}

const styles = StyleSheet.create({
  target: { minHeight: SIZE.touch, minWidth: SIZE.touch, cursor: 'pointer' },
  // It suits both schemes.
  tint: { backgroundColor: COLORS.light.pressed, pointerEvents: 'none' },
});
