import { useState, type ReactElement } from 'react';
import { VACATION_TEXT, vacationSchema } from '../../../services/forms/vacationForm';
import type { Day } from '../../../services/payroll/core/dates';
import type { Job } from '../../../services/payroll/job/model';
import { selectEmployment } from '../../../services/store/employment';
import { saveVacationBefore } from '../../../services/store/results/settlement';
import { selectVacation } from '../../../services/store/results/year';
import { t } from '../../../services/wording/i18n';
import { useAppSelector, useSave } from '../../store';
import { FormSheet } from '../../ui/form/FormSheet';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { LineRow } from '../../ui/LineRow';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { VacationFields } from '../settlement/VacationFields';

type SheetProps = { job: Job; day: Day; onClose: () => void };

function VacationSheet({ job, day, onClose }: SheetProps): ReactElement {
  const save = useSave();
  const employment = useAppSelector((state) => selectEmployment(state, job));
  const form = useSchemaForm(vacationSchema(employment, day), { defaultValues: VACATION_TEXT });
  return (
    <FormSheet
      title={t('year.vacation')}
      form={form}
      onSave={({ before }) => save(saveVacationBefore(job.id, before), t('common.saved'))}
      onClose={onClose}
    >
      <VacationFields employment={employment} day={day} />
    </FormSheet>
  );
}

/** The days pending, or the question that they wait for. */
export function VacationBalance({ job }: { job: Job }): ReactElement {
  const { day, balance } = useAppSelector((state) => selectVacation(state, job));
  const [isAsking, setAsking] = useState(false);
  return (
    <Section title={t('year.vacation')}>
      {balance && <LineRow line={balance} hint={t('year.asOf', { date: day })} />}
      <Row
        icon={balance ? 'edit-2' : 'sun'}
        label={t(balance ? 'year.correctVacation' : 'year.askVacation')}
        hint={!balance && t('year.askVacationHint')}
        end="chevron-right"
        onPress={() => setAsking(true)}
      />
      {isAsking && <VacationSheet job={job} day={day} onClose={() => setAsking(false)} />}
    </Section>
  );
}
