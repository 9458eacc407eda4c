import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { clearSchema, countShifts } from '../../../../services/forms/spanForm';
import type { Span } from '../../../../services/payroll/core/dates';
import type { Job } from '../../../../services/payroll/job/model';
import { selectRecords } from '../../../../services/store/selectors';
import { clearShifts } from '../../../../services/store/shifts';
import { t } from '../../../../services/wording/i18n';
import { useInitial, useSave } from '../../../store';
import { DateField } from '../../../ui/form/fields';
import { FormSheet } from '../../../ui/form/FormSheet';
import { useSchemaForm } from '../../../ui/form/useSchemaForm';

type Props = { job: Job; span: Span; onClose: () => void };

/** Removes the shifts between two dates, and offers to undo that. */
export function ClearSheet({ job, span, onClose }: Props): ReactElement {
  const save = useSave();
  const shifts = useInitial((state) => selectRecords(state, job).shifts);
  const form = useSchemaForm(clearSchema(shifts), { defaultValues: span });
  const [from, to] = useWatch({ control: form.methods.control, name: ['from', 'to'] });
  const count = countShifts(shifts, { from, to });
  return (
    <FormSheet
      title={t('rota.clear')}
      form={form}
      saveLabel={t('rota.clearCount', { count })}
      onSave={(chosen) => save(clearShifts(job.id, chosen), t('rota.cleared', { count }))}
      onClose={onClose}
    >
      <DateField name="from" label={t('rota.from')} />
      <DateField name="to" label={t('rota.to')} hint={t('rota.clearHint')} />
    </FormSheet>
  );
}
