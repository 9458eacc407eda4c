import type { ReactElement } from 'react';
import { useStore } from 'react-redux';
import { SETTLEMENT_TEXT, settlementSchema } from '../../../services/forms/settlementForm';
import type { Job } from '../../../services/payroll/job/model';
import type { SettlementAnswers } from '../../../services/payroll/settlement/answers';
import { selectSettlement, selectSettlementContext } from '../../../services/store/results/settlement';
import { selectActiveJob } from '../../../services/store/selectors';
import type { RootState } from '../../../services/store/store';
import { t } from '../../../services/wording/i18n';
import { TabScreen } from '../../navigation/frames';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { Form } from '../../ui/form/Form';
import { SubmitButton } from '../../ui/form/SubmitButton';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { ClaimLink } from '../claim/ClaimLink';
import { JobPicker } from '../shared/JobPicker';
import { NoJob } from '../shared/NoJob';
import { ScenariosLink } from './ScenariosScreen';
import { SettlementFields } from './SettlementFields';

function SettlementForm({ job }: { job: Job }): ReactElement {
  const navigation = useAppNavigation();
  const store = useStore<RootState>();
  const context = useAppSelector((state) => selectSettlementContext(state, job));
  const form = useSchemaForm(settlementSchema(context), { defaultValues: SETTLEMENT_TEXT });

  function calculate(answers: SettlementAnswers): void {
    // Here a failure shows in the form, and the next screen finds the result made.
    selectSettlement(store.getState(), job, answers);
    navigation.navigate('SettlementResult', answers);
  }

  return (
    <Form form={form}>
      <TabScreen
        title={<JobPicker job={job} />}
        footer={<SubmitButton form={form} label={t('settlement.calculate')} onSubmit={calculate} />}
      >
        <ClaimLink job={job} />
        <ScenariosLink job={job} />
        <SettlementFields job={job} context={context} />
      </TabScreen>
    </Form>
  );
}

export function SettlementScreen(): ReactElement {
  const job = useAppSelector(selectActiveJob);
  if (!job) return <NoJob title={t('settlement.title')} icon="file-text" />;
  // Answers given for one job must not carry over to another.
  return <SettlementForm key={job.id} job={job} />;
}
