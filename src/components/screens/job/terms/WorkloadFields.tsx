import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { partTimeHint, PAY_UNITS, type PayText } from '../../../../services/forms/payForm';
import { WEEKDAYS, type Weekday } from '../../../../services/payroll/core/dates';
import { APPRENTICE_STAGES } from '../../../../services/payroll/job/model';
import type { Parameters } from '../../../../services/payroll/law/law';
import { t } from '../../../../services/wording/i18n';
import { weekdayName } from '../../../../services/wording/job';
import { Chips, type Option } from '../../../ui/Chips';
import { ChoiceField, MultiChoiceField, TextField } from '../../../ui/form/fields';

export const workDayOptions = (): Option<Weekday>[] =>
  WEEKDAYS.map((value) => ({ value, label: weekdayName(value).slice(0, 3), fullLabel: weekdayName(value) }));

export const unitOptions = (): Option<PayText['unit']>[] =>
  PAY_UNITS.map((value) => ({ value, label: t(`jobForm.units.${value}`) }));

export function WorkDaysField(): ReactElement {
  return (
    <MultiChoiceField name="workDays" label={t('jobForm.workDays')} options={workDayOptions()} columns={4} />
  );
}

export function PartTimeField({ parameters }: { parameters: Parameters }): ReactElement {
  const hint = partTimeHint(useWatch({ name: 'weeklyHours' }), parameters);
  return <TextField name="weeklyHours" label={t('jobForm.weeklyHours')} hint={hint} inputMode="decimal" />;
}

/** `isApprentice`: the user has just said that they are one. */
export function StageField({ isApprentice }: { isApprentice?: boolean }): ReactElement {
  const stages = isApprentice ? APPRENTICE_STAGES : (['none', ...APPRENTICE_STAGES] as const);
  const options = stages.map((value) => ({ value, label: t(`jobForm.stages.${value}`) }));
  return (
    <ChoiceField
      name="apprentice"
      label={t(isApprentice ? 'jobForm.stage' : 'jobForm.apprentice')}
      hint={t('jobForm.apprenticeHint')}
      options={options}
      as={Chips}
    />
  );
}
