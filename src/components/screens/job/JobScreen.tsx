import { useMemo, useState, type ReactElement } from 'react';
import { defaultLabel, jobSchema, jobText } from '../../../services/forms/jobForm';
import type { Day } from '../../../services/payroll/core/dates';
import { applied, changesTerms, type Draft } from '../../../services/payroll/job/draft';
import { saveJob } from '../../../services/store/operations';
import { selectJobContext } from '../../../services/store/results/job';
import { selectJob, selectJobs } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { FormScreen } from '../../navigation/FormScreen';
import { useFormExit } from '../../navigation/LeaveGuard';
import type { RouteProps } from '../../navigation/routes';
import { useAppDispatch, useAppSelector, useInitial } from '../../store';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { useToast } from '../../ui/Toast';
import { ChangeSheet } from './ChangeSheet';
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

  async function save(draft: Draft, from: Day | null): Promise<void> {
    await dispatch(saveJob(applied(draft, from), existing?.id));
    toast(t('common.saved'));
  }

  async function submit(draft: Draft): Promise<void | false> {
    if (!existing || !changesTerms(draft)) return save(draft, null);
    setUndated(draft);
    return false;
  }

  const sheet = undated && (
    <ChangeSheet
      draft={undated}
      context={context}
      onSave={(from) => save(undated, from).then(exit.leave)}
      onClose={() => setUndated(null)}
    />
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
