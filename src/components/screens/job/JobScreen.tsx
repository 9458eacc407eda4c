import { useMemo, useState, type ReactElement } from 'react';
import { defaultLabel, jobSchema, jobText } from '../../../services/forms/jobForm';
import { applied, changesTerms, type Draft } from '../../../services/payroll/job/draft';
import type { Job } from '../../../services/payroll/job/model';
import { saveJob } from '../../../services/store/operations';
import { altersPastPay, selectJobContext } from '../../../services/store/results/job';
import { selectJob, selectJobs } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { FormScreen } from '../../navigation/FormScreen';
import { useFormExit } from '../../navigation/LeaveGuard';
import type { RouteProps } from '../../navigation/routes';
import { useAppDispatch, useAppSelector, useInitial } from '../../store';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { useToast } from '../../ui/Toast';
import { ChangeSheet } from './ChangeSheet';
import { ConfirmJobChange } from './ConfirmJobChange';
import { DeleteJob } from './DeleteJob';
import { JobFields } from './JobFields';

export function JobScreen({ navigation, route }: RouteProps<'Job'>): ReactElement {
  const dispatch = useAppDispatch();
  const toast = useToast();
  const existing = useInitial((state) => selectJob(state, route.params?.id));
  const label = useInitial((state) => defaultLabel(selectJobs(state).filter((each) => each !== existing)));
  const judged = useAppSelector(selectJobContext);
  const context = useMemo(() => ({ ...judged, existing, defaultLabel: label }), [judged, existing, label]);
  const [defaultValues] = useState(() => jobText(context, route.params?.pay));
  const form = useSchemaForm(jobSchema(context), { defaultValues });
  const exit = useFormExit(() => navigation.popTo('Tabs', { screen: 'Pay' }));
  const [undated, setUndated] = useState<Draft | null>(null);
  const [unconfirmed, setUnconfirmed] = useState<Job | null>(null);

  async function save(job: Job): Promise<void> {
    await dispatch(saveJob(job, existing?.id));
    toast(t('common.saved'));
  }

  async function submit(draft: Draft): Promise<void | false> {
    const job = applied(draft, null);
    if (existing && changesTerms(draft)) setUndated(draft);
    else if (existing && (await dispatch(altersPastPay(existing, job)))) setUnconfirmed(job);
    else return save(job);
    return false;
  }

  const saveAndLeave = (job: Job): Promise<void> => save(job).then(exit.leave);
  const sheet = existing && (
    <>
      {undated && (
        <ChangeSheet
          stored={existing}
          draft={undated}
          context={context}
          onSave={saveAndLeave}
          onClose={() => setUndated(null)}
        />
      )}
      {unconfirmed && (
        <ConfirmJobChange
          stored={existing}
          edited={unconfirmed}
          onSave={saveAndLeave}
          onClose={() => setUnconfirmed(null)}
        />
      )}
    </>
  );
  return (
    <FormScreen
      title={t(existing ? 'job.edit' : 'jobForm.newTitle')}
      form={form}
      exit={exit}
      onSave={submit}
      sheet={sheet}
    >
      <JobFields context={context} wasPartTime={defaultValues.workload === 'partTime'} />
      {existing && <DeleteJob job={existing} onDeleted={exit.leave} />}
    </FormScreen>
  );
}
