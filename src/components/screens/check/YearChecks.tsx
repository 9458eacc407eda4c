import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SIZE, SPACE } from '../../../config/theme';
import type { Period } from '../../../services/payroll/job/calendar';
import type { Job } from '../../../services/payroll/job/model';
import { selectYearChecks } from '../../../services/store/results/claim';
import { describeSubject } from '../../../services/wording/check';
import { capitalised, formatMoney } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { shortPeriod } from '../../../services/wording/line';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { Icon } from '../../ui/Icon';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { Text } from '../../ui/Text';
import { Touchable } from '../../ui/Touchable';
import { STATUS_LOOKS } from './status';

/** How each of a year's payments stands, and what the job owes in all. */
export function YearChecks({ job, year }: { job: Job; year: number }): ReactElement | null {
  const navigation = useAppNavigation();
  const { periods, others, owed } = useAppSelector((state) => selectYearChecks(state, job, year));
  if (periods.length === 0 && others.length === 0) return null;
  return (
    <Section title={t('check.start')} hint={t('check.yearHint')}>
      {owed > 0 && (
        <Row
          testID="year-owed"
          strong
          tone="error"
          label={t('claim.title')}
          value={formatMoney(owed)}
          end="chevron-right"
          onPress={() => navigation.navigate('Claim')}
        />
      )}
      <View style={styles.grid}>
        {periods.map(({ subject, status }) => {
          const { icon, tone } = STATUS_LOOKS[status];
          const name = describeSubject(subject);
          const short = capitalised(shortPeriod(subject as Period));
          const word = t(`check.statuses.${status}`);
          return (
            <Touchable
              key={name}
              aria-label={`${short} ${word}, ${name}`}
              onPress={() => navigation.navigate('Check', { subject })}
              style={styles.cell}
            >
              <Icon name={icon} tone={tone} size={18} />
              <Text variant="label" style={styles.centred}>
                {`${short}\n`}
                <Text variant="caption" tone={tone}>
                  {word}
                </Text>
              </Text>
            </Touchable>
          );
        })}
      </View>
      {others.map(({ subject, status }) => (
        <Row
          key={describeSubject(subject)}
          icon={STATUS_LOOKS[status].icon}
          iconTone={STATUS_LOOKS[status].tone}
          label={describeSubject(subject)}
          hint={t(`check.statuses.${status}`)}
          end="chevron-right"
          onPress={() => navigation.navigate('Check', { subject })}
        />
      ))}
    </Section>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', padding: SPACE.sm },
  cell: { width: '25%', alignItems: 'center', gap: 2, paddingVertical: SPACE.sm, borderRadius: SIZE.radius },
  centred: { textAlign: 'center' },
});
