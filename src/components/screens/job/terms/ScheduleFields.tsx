import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { typedFloor, type ScheduleText } from '../../../../services/forms/termsForm';
import { WEEKDAYS } from '../../../../services/payroll/core/dates';
import type { Parameters } from '../../../../services/payroll/law/law';
import { t } from '../../../../services/wording/i18n';
import { weekdayName } from '../../../../services/wording/job';
import { MoneyField, MultiChoiceField, TextField } from '../../../ui/form/fields';

/** What the chosen schedule needs: the hours of a part-time week, or a day's pay and its weekdays. */
export function ScheduleFields({ parameters }: { parameters: Parameters }): ReactElement | null {
  const [schedule, weeklyHours] = useWatch<ScheduleText, ['schedule', 'weeklyHours']>({
    name: ['schedule', 'weeklyHours'],
  });
  const floor = typedFloor({ schedule, weeklyHours }, parameters) ?? 0;
  const year = parameters.provenance.takenFrom;
  if (schedule === 'partTime') {
    return (
      <TextField
        name="weeklyHours"
        label={t('jobForm.weeklyHours')}
        hint={floor > 0 && t('jobForm.weeklyHoursHint', { floor, year })}
        inputMode="decimal"
      />
    );
  }
  if (schedule !== 'byDay') return null;
  const days = WEEKDAYS.map((value) => ({
    value,
    label: weekdayName(value).slice(0, 3),
    fullLabel: weekdayName(value),
  }));
  return (
    <>
      <MoneyField name="dayPay" label={t('jobForm.dayPay')} hint={t('jobForm.dayPayHint', { floor, year })} />
      <MultiChoiceField name="workDays" label={t('jobForm.workDays')} options={days} columns={4} />
    </>
  );
}
