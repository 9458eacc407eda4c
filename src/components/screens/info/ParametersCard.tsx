import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import { figureNotices } from '../../../services/payroll/law/figureNotices';
import { FIGURE_NAMES } from '../../../services/payroll/law/parameterYear';
import { selectParametersToday } from '../../../services/store/employment';
import { selectYearSource } from '../../../services/store/selectors';
import { formatMoney } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { useAppSelector } from '../../store';
import { Icon } from '../../ui/Icon';
import { Section } from '../../ui/Section';
import { Text } from '../../ui/Text';
import { Touchable } from '../../ui/Touchable';
import { Notices } from '../shared/Notices';

/** The two figures that most people come for. It opens into the others and their source. */
export function ParametersCard(): ReactElement {
  const [isOpen, setOpen] = useState(false);
  const parameters = useAppSelector(selectParametersToday);
  const { provenance } = parameters;
  const source = useAppSelector((state) => selectYearSource(state, provenance.takenFrom));
  const figures = [
    ...FIGURE_NAMES.map((name) => [t(`figures.${name}`), formatMoney(parameters[name])]),
    [t('info.monthlyHours'), String(parameters.monthlyHours)],
  ];
  return (
    <>
      <Notices notices={figureNotices([provenance])} />
      <Section>
        <Touchable
          testID="parameters"
          aria-expanded={isOpen}
          onPress={() => setOpen(!isOpen)}
          style={styles.card}
        >
          <View style={styles.heading}>
            <Text variant="label" tone="primary" style={styles.title}>
              {t('info.parameters', { year: provenance.takenFrom })}
            </Text>
            <Icon name={isOpen ? 'chevron-up' : 'chevron-down'} size={16} />
          </View>
          <View style={styles.grid}>
            {figures.slice(0, isOpen ? undefined : 2).map(([label, value]) => (
              <View key={label} style={styles.figure}>
                <Text variant="caption" tone="muted">
                  {label}
                </Text>
                <Text variant="strong" tabular>
                  {value}
                </Text>
              </View>
            ))}
          </View>
          {isOpen && source && (
            <Text variant="caption" tone="muted">
              {source}
            </Text>
          )}
        </Touchable>
      </Section>
    </>
  );
}

const styles = StyleSheet.create({
  card: { gap: SPACE.xs, paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm },
  heading: { flexDirection: 'row', alignItems: 'center' },
  title: { flex: 1 },
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.xs },
  figure: { flexGrow: 1, flexBasis: '40%' },
});
