import { memo, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { typedPayPeriod, type JobContext, type JobText } from '../../../services/forms/jobForm';
import { parametersUntil } from '../../../services/forms/termsForm';
import { WEEKDAYS } from '../../../services/payroll/core/dates';
import { DATED_QUESTIONS, UNDATED_QUESTIONS } from '../../../services/payroll/job/answered';
import { latestOf, type History } from '../../../services/payroll/job/history';
import { PAY_PERIODS } from '../../../services/payroll/job/model';
import { t } from '../../../services/wording/i18n';
import { weekdayName } from '../../../services/wording/job';
import { Collapsible } from '../../ui/Collapsible';
import { ChoiceField, DateField, TextField } from '../../ui/form/fields';
import { Select } from '../../ui/form/Select';
import { Section } from '../../ui/Section';
import { Segmented } from '../../ui/Segmented';
import { Text } from '../../ui/Text';
import { ContractFields } from './ContractFields';
import { SalaryHistory } from './SalaryHistory';
import { AnswerField } from './terms/AnswerField';
import { OtherPayFields, PayFields } from './terms/PayFields';

function PayPeriodFields(): ReactElement | null {
  const [unit, payPeriod] = useWatch<JobText, ['unit', 'payPeriod']>({ name: ['unit', 'payPeriod'] });
  if (unit === 'day') return null;
  const chosen = typedPayPeriod({ unit, payPeriod });
  const periods = PAY_PERIODS.map((value) => ({ value, label: t(`jobForm.${value}`) }));
  const days = WEEKDAYS.map((value) => ({ value, label: weekdayName(value) }));
  return (
    <>
      <ChoiceField
        name="payPeriod"
        label={t('jobForm.payPeriod')}
        assumed={chosen}
        options={periods}
        as={Segmented}
      />
      {chosen === 'weekly' && (
        <ChoiceField name="weekEnds" label={t('jobForm.weekEnds')} options={days} as={Select} />
      )}
    </>
  );
}

const HOURS_QUESTIONS = [...DATED_QUESTIONS, ...UNDATED_QUESTIONS].filter(
  (question) => question !== 'enrolled',
);

type Props = { context: JobContext; wasPartTime: boolean };

/** The few fields that every job needs, and the rest folded. */
export const JobFields = memo(function JobFields({ context, wasPartTime }: Props): ReactElement {
  const endDate = useWatch<JobText, 'endDate'>({ name: 'endDate' });
  const history = useWatch<JobText, 'history'>({ name: 'history' }) as History;
  const stage = useWatch<JobText, 'apprentice'>({ name: 'apprentice' });
  const pay = { parameters: parametersUntil(endDate, context), wasPartTime };
  return (
    <>
      <Section padded>
        {history.length > 1 && (
          <Text variant="small" tone="muted">
            {t('jobForm.latestFrom', { date: latestOf(history).from })}
          </Text>
        )}
        <PayFields {...pay} />
        <DateField name="startDate" label={t('jobForm.startDate')} />
        <PayPeriodFields />
        <TextField name="label" label={t('jobForm.label')} placeholder={context.defaultLabel} />
      </Section>
      <Collapsible
        title={t('jobForm.otherPay')}
        hint={
          stage === 'none'
            ? t('jobForm.otherPayHint')
            : `${t('belowMinimum.apprentice')} · ${t(`jobForm.stages.${stage}`)}`
        }
      >
        <Section padded>
          <OtherPayFields {...pay} />
        </Section>
      </Collapsible>
      <Collapsible title={t('jobForm.contract')} hint={t('jobForm.contractHint')}>
        <ContractFields hasEnded={Boolean(context.existing?.endReason)} />
      </Collapsible>
      <Collapsible title={t('jobForm.hours')} hint={t('jobForm.hoursHint')}>
        <Section padded>
          {HOURS_QUESTIONS.map((question) => (
            <AnswerField key={question} question={question} />
          ))}
        </Section>
      </Collapsible>
      <Collapsible
        title={t('jobForm.history')}
        hint={history.length > 1 ? t('jobForm.historyCount', { count: history.length - 1 }) : undefined}
      >
        <SalaryHistory context={context} />
      </Collapsible>
    </>
  );
});
