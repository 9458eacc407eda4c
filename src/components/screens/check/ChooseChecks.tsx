import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import { linesOf } from '../../../services/documents/document';
import { yearOfSubject } from '../../../services/payroll/claim/calendar';
import type { Job } from '../../../services/payroll/job/model';
import { selectCheckedYears } from '../../../services/store/results/checks';
import { selectRecord } from '../../../services/store/selectors';
import { describeExpiry, describeSubject } from '../../../services/wording/check';
import { t } from '../../../services/wording/i18n';
import { useAppSelector, useInitial } from '../../store';
import { Button } from '../../ui/Button';
import { CheckRow } from '../../ui/CheckRow';
import { Chips } from '../../ui/Chips';
import { Sheet } from '../../ui/Sheet';
import { Text } from '../../ui/Text';
import { useYearChecks } from './useYearChecks';

type Props = { job: Job; ids: string[]; onChange: (ids: string[]) => void; onClose: () => void };

/** Which checks a letter covers. One year is worked out at a time. */
export function ChooseChecks({ job, ids, onChange, onClose }: Props): ReactElement {
  const years = useAppSelector((state) => selectCheckedYears(state, job));
  const first = useInitial((state) => selectRecord(state, job, 'checks', ids[0]));
  const [year, setYear] = useState(first ? yearOfSubject(first.subject) : (years[0] ?? 0));
  const { forLetter, isPending } = useYearChecks(job, year);
  return (
    <Sheet
      title={t('check.choose')}
      onClose={onClose}
      footer={<Button label={t('common.done')} onPress={onClose} />}
    >
      {years.length > 1 && (
        <Chips
          label={t('check.year')}
          options={years.map((value) => ({ value, label: String(value) }))}
          value={year}
          onChange={setYear}
        />
      )}
      {forLetter.length === 0 && (
        <Text tone="muted">{t(isPending ? 'check.statuses.pending' : 'check.nothingInYear')}</Text>
      )}
      <View style={styles.toEdges}>
        {forLetter.map((review) => (
          <CheckRow
            key={review.id}
            label={describeSubject(review.subject)}
            hint={linesOf(
              t(`check.verdicts.${review.status}`, { claim: review.owed }),
              review.isExpired && describeExpiry(review),
            )}
            value={ids.includes(review.id)}
            onChange={(isIn) => onChange(isIn ? [...ids, review.id] : ids.filter((id) => id !== review.id))}
          />
        ))}
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({ toEdges: { marginHorizontal: -SPACE.lg } });
