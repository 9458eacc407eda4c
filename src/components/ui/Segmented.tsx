import type { ReactElement } from 'react';
import { View } from 'react-native';
import { SIZE, SPACE } from '../../config/theme';
import type { ChoiceProps } from './Chips';
import { Text } from './Text';
import { makeStyles } from './theme';
import { Touchable } from './Touchable';

/** Two to four short choices in one bar, which is drawn slimmer than its targets. */
export function Segmented<T>({ label, options, value, onChange }: ChoiceProps<T>): ReactElement {
  const styles = useStyles();
  return (
    <View role="radiogroup" aria-label={label} style={styles.bar}>
      <View style={styles.track} />
      {options.map((option, index) => {
        const isChosen = option.value === value;
        return (
          <Touchable
            key={index}
            role="radio"
            aria-label={option.fullLabel}
            aria-checked={isChosen}
            onPress={() => onChange(option.value)}
            style={styles.segment}
          >
            <Text
              variant="label"
              tone={isChosen ? 'onPrimary' : 'text'}
              style={[styles.thumb, isChosen && styles.chosen]}
            >
              {option.label}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  bar: { flexDirection: 'row' },
  track: {
    position: 'absolute',
    top: SPACE.xs,
    bottom: SPACE.xs,
    left: 0,
    right: 0,
    backgroundColor: colors.selected,
    borderRadius: SIZE.radius,
  },
  segment: {
    flexGrow: 1,
    flexShrink: 1,
    justifyContent: 'center',
    paddingHorizontal: SPACE.xs,
    paddingVertical: SPACE.sm,
    borderRadius: SIZE.radius,
  },
  thumb: { padding: SPACE.xs + 2, borderRadius: SIZE.radius - 2, overflow: 'hidden', textAlign: 'center' },
  chosen: { backgroundColor: colors.primary },
}));
