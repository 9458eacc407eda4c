import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import { figureNotices } from '../../../services/payroll/law/figureNotices';
import { FIGURE_NAMES } from '../../../services/payroll/law/parameterYear';
import { selectParametersToday } from '../../../services/store/employment';
import { selectYearSource } from '../../../services/store/selectors';
import { formatMoney } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { useAppSelector } from '../../store';
import { Band } from '../../ui/Band';
import { Text } from '../../ui/Text';
import { Notices } from '../shared/Notices';

export function ParametersCard(): ReactElement {
  const parameters = useAppSelector(selectParametersToday);
  const { provenance } = parameters;
  const source = useAppSelector((state) => selectYearSource(state, provenance.takenFrom));
  const figures = [
    ...FIGURE_NAMES.map((name) => [t(`figures.${name}`), formatMoney(parameters[name])]),
    [t('info.monthlyHours'), String(parameters.monthlyHours)],
  ];
  return (
    <>
      <Band padded>
        <Text variant="strong" tone="accent" role="heading" aria-level={2}>
          {t('info.parameters', { year: provenance.takenFrom })}
        </Text>
        <View style={styles.grid}>
          {figures.map(([label, value]) => (
            <View key={label} style={styles.figure}>
              <Text variant="small" tone="onBrandMuted">
                {label}
              </Text>
              <Text variant="title" tone="onBrand" tabular>
                {value}
              </Text>
            </View>
          ))}
        </View>
        {source && (
          <Text variant="caption" tone="onBrandMuted">
            {source}
          </Text>
        )}
      </Band>
      <Notices notices={figureNotices([provenance])} />
    </>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.sm },
  figure: { flexGrow: 1, flexBasis: '40%' },
});
