import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { SIZE, SPACE } from '../../config/theme';
import type { Line } from '../../services/payroll/core/line';
import { describeStep, strings, t } from '../../services/wording/i18n';
import { Text } from './Text';
import { makeStyles } from './theme';

/** What an amount is, how it was reached, and the law behind it. */
export function Working({ line, children }: { line: Line; children?: ReactNode }): ReactElement {
  const styles = useStyles();
  const meaning = strings().meanings[line.id];
  return (
    <View style={styles.working} testID={`working-${line.id}`}>
      {meaning && <Text variant="label">{meaning}</Text>}
      {line.steps.map((step, index) => (
        <Text key={index} variant="small" tabular>
          {describeStep(step)}
        </Text>
      ))}
      <Text variant="small" tone="muted">
        {t('common.legalBasis', { citation: line.citation })}
      </Text>
      {children}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  working: {
    gap: SPACE.sm,
    marginHorizontal: SPACE.lg,
    marginBottom: SPACE.md,
    padding: SPACE.md,
    borderRadius: SIZE.radius,
    backgroundColor: colors.selected,
  },
}));
