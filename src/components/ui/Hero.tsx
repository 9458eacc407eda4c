import { useReducer, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../config/theme';
import type { Line } from '../../services/payroll/core/line';
import { figureOf, labelOf } from '../../services/wording/line';
import { Icon } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';
import { Working } from './Working';

type Props = {
  line: Line;
  label?: string;
  /** In place of the amount. */
  figure?: string;
  caption?: string;
};

export const Figure = (props: { testID: string; children: string }): ReactElement => (
  <Text {...props} variant="figure" tone="onBrand" tabular numberOfLines={1} adjustsFontSizeToFit />
);

/** The one large figure that a calculator leads with. It goes in a Band. */
export function Hero({ line, label, figure, caption }: Props): ReactElement {
  const [isOpen, toggle] = useReducer((was) => !was, false);
  return (
    <>
      <Touchable aria-expanded={isOpen} onPress={toggle} style={styles.hero}>
        <View style={styles.label}>
          <Text variant="label" tone="onBrandMuted">
            {label ?? labelOf(line)}
          </Text>
          <Icon name={isOpen ? 'chevron-up' : 'chevron-down'} tone="onBrandMuted" size={16} />
        </View>
        <Figure testID={`hero-${line.id}`}>{figure ?? figureOf(line)}</Figure>
        {caption && (
          <Text variant="small" tone="onBrandMuted">
            {caption}
          </Text>
        )}
      </Touchable>
      {isOpen && <Working line={line} />}
    </>
  );
}

const styles = StyleSheet.create({
  hero: { paddingHorizontal: SPACE.lg, paddingTop: SPACE.sm, paddingBottom: SPACE.md },
  label: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
});
