import type { ReactElement } from 'react';
import { absenceSchema, absenceText } from '../../../services/forms/absenceForm';
import { nearestDayInJob } from '../../../services/payroll/job/employment';
import { selectEmployment } from '../../../services/store/employment';
import { deleteRecord } from '../../../services/store/operations';
import { saveAbsence } from '../../../services/store/payRecords';
import { selectNewRecordDate } from '../../../services/store/period';
import { selectRecord } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { FormScreen } from '../../navigation/FormScreen';
import { useFormExit } from '../../navigation/LeaveGuard';
import { useInitial, useSave, useUndoable } from '../../store';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { DeleteButton } from '../shared/DeleteButton';
import { formOfJob, type JobFormProps } from '../shared/formOfJob';
import { AbsenceFields, ShiftsLost } from './AbsenceFields';

function AbsenceForm({ job, target }: JobFormProps<'Absence'>): ReactElement {
  const id = target?.id;
  const save = useSave();
  const undoable = useUndoable();
  const exit = useFormExit();
  const employment = useInitial((state) => selectEmployment(state, job));
  const existing = useInitial((state) => selectRecord(state, job, 'absences', id));
  const day = useInitial((state) => nearestDayInJob(job, selectNewRecordDate(state, job)));
  const form = useSchemaForm(absenceSchema(employment, id), {
    defaultValues: absenceText(employment, existing, day),
  });
  return (
    <FormScreen
      title={t(existing ? 'absence.editTitle' : 'absence.title')}
      form={form}
      exit={exit}
      summary={<ShiftsLost employment={employment} />}
      onSave={(answers) => save(saveAbsence(job, answers, existing), t('common.saved'))}
    >
      <AbsenceFields employment={employment} existingId={id} />
      {existing && (
        <DeleteButton
          label={t('common.delete')}
          onPress={async () =>
            (await undoable(deleteRecord(job.id, 'absences', existing.id), t('absence.deleted'))) &&
            exit.leave()
          }
        />
      )}
    </FormScreen>
  );
}

export const AbsenceScreen = formOfJob<'Absence'>(AbsenceForm);
