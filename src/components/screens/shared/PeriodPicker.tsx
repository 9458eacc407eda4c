import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import { dayNumberOf } from '../../../services/payroll/core/dates';
import { isFortnightly, spanOf, type Period } from '../../../services/payroll/job/calendar';
import type { Job } from '../../../services/payroll/job/model';
import { selectPeriod, showPeriod } from '../../../services/store/period';
import { t } from '../../../services/wording/i18n';
import { describePeriod } from '../../../services/wording/line';
import { useAppDispatch, useAppSelector } from '../../store';
import { MonthPicker } from '../../ui/MonthPicker';
import { Segmented } from '../../ui/Segmented';

const FORTNIGHTS = [1, 2, null] as const;

function labelOf(period: Period): string {
  const { from, to } = spanOf(period);
  return period.fortnight === null ? t('common.wholeMonth') : `${dayNumberOf(from)}–${dayNumberOf(to)}`;
}

/** The period that Pay and Overtime both show. It goes in a Band. */
export function PeriodPicker({ job }: { job: Job }): ReactElement {
  const dispatch = useAppDispatch();
  const period = useAppSelector((state) => selectPeriod(state, job));
  const show = (change: Partial<Period>): unknown => dispatch(showPeriod(job.id, { ...period, ...change }));
  const options = FORTNIGHTS.map((fortnight) => ({
    value: fortnight,
    label: labelOf({ ...period, fortnight }),
    fullLabel: fortnight === null ? undefined : describePeriod({ ...period, fortnight }),
  }));
  return (
    <>
      <MonthPicker month={period.month} onChange={(month) => show({ month })} />
      {isFortnightly(job, period.month) && (
        <View style={styles.fortnights}>
          <Segmented
            label={t('common.period')}
            options={options}
            value={period.fortnight}
            onChange={(fortnight) => show({ fortnight })}
            onBand
          />
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({ fortnights: { paddingHorizontal: SPACE.lg } });
