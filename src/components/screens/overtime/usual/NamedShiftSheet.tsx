import type { ReactElement, ReactNode } from 'react';
import { timesText, usualShiftSchema } from '../../../../services/forms/usualShiftForm';
import type { NamedTimes } from '../../../../services/store/shifts';
import { t } from '../../../../services/wording/i18n';
import { TextField } from '../../../ui/form/fields';
import { FormSheet } from '../../../ui/form/FormSheet';
import { useSchemaForm } from '../../../ui/form/useSchemaForm';
import { TimesFields } from '../shift/TimesFields';

type Props = {
  shift?: NamedTimes;
  onSave: (shift: NamedTimes) => unknown;
  onClose: () => void;
  children?: ReactNode;
};

/** The name and times of a usual shift, or of one of a rota's. */
export function NamedShiftSheet({ shift, children, ...sheet }: Props): ReactElement {
  const known = shift ? [shift] : [];
  const form = useSchemaForm(usualShiftSchema(known), {
    defaultValues: { name: shift?.name ?? '', ...timesText(shift), isLong: false },
  });
  const title = shift ? t('usualShifts.edit', { name: shift.name }) : t('usualShifts.add');
  return (
    <FormSheet {...sheet} title={title} form={form}>
      <TextField name="name" label={t('usualShifts.name')} placeholder={t('usualShifts.nameExample')} />
      <TimesFields known={known} />
      {children}
    </FormSheet>
  );
}
