import type { ReactElement } from 'react';
import { View } from 'react-native';
import { SIZE, SPACE } from '../../../config/theme';
import { t } from '../../../services/wording/i18n';
import { IconButton } from '../../ui/IconButton';
import { Text } from '../../ui/Text';
import { makeStyles } from '../../ui/theme';

type Props = { year: number; previous: number | null; next: number | null; onChange: (year: number) => void };

export function YearStepper({ year, previous, next, onChange }: Props): ReactElement {
  const styles = useStyles();
  const arrow = (to: number | null, icon: 'chevron-left' | 'chevron-right', label: string): ReactElement =>
    to === null ? (
      <View style={styles.gap} />
    ) : (
      <IconButton repeats icon={icon} tone="onBrand" label={label} onPress={() => onChange(to)} />
    );
  return (
    <View style={styles.stepper}>
      {arrow(previous, 'chevron-left', t('common.previousYear'))}
      <Text variant="title" tone="onBrand" tabular testID="year" aria-live="polite">
        {year}
      </Text>
      {arrow(next, 'chevron-right', t('common.nextYear'))}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  stepper: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    paddingHorizontal: SPACE.xs,
    backgroundColor: colors.brand,
  },
  gap: { width: SIZE.touch, height: SIZE.touch },
}));
