import type { ReactElement, ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import {
  readTimes,
  timesText,
  usualShiftSchema,
  type UsualShiftText,
} from '../../../../services/forms/usualShiftForm';
import type { UsualShift } from '../../../../services/model/records';
import { haveSameTimes } from '../../../../services/payroll/time/rota';
import type { NamedTimes } from '../../../../services/store/shifts';
import { t } from '../../../../services/wording/i18n';
import { TextField } from '../../../ui/form/fields';
import { FormSheet } from '../../../ui/form/FormSheet';
import { useSchemaForm } from '../../../ui/form/useSchemaForm';
import { UsualChoice } from '../shift/shiftFields';
import { TimesFields } from '../shift/TimesFields';

type Props = {
  shift?: NamedTimes;
  /** Shifts that fill the form with one tap. */
  offered?: readonly UsualShift[];
  onSave: (shift: NamedTimes) => unknown;
  onClose: () => void;
  children?: ReactNode;
};

/** The name and times of a usual shift, or of one of a rota's. */
export function NamedShiftSheet({ shift, offered = [], children, ...sheet }: Props): ReactElement {
  const known = shift ? [shift, ...offered] : offered;
  const form = useSchemaForm(usualShiftSchema(known), {
    defaultValues: { name: shift?.name ?? '', ...timesText(shift), isLong: false },
  });
  const typed = useWatch({ control: form.methods.control }) as UsualShiftText;
  const times = readTimes(typed);
  const chosen = offered.find((each) => times && each.name === typed.name && haveSameTimes(each, times));
  const title = shift ? t('usualShifts.edit', { name: shift.name }) : t('usualShifts.add');
  return (
    <FormSheet {...sheet} title={title} form={form}>
      <UsualChoice shifts={offered} chosen={chosen} fillsName />
      <TextField name="name" label={t('usualShifts.name')} placeholder={t('usualShifts.nameExample')} />
      <TimesFields known={known} />
      {children}
    </FormSheet>
  );
}
