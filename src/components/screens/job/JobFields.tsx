import { memo, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { RISK_CLASSES } from '../../../config/law/rules';
import type { JobContext, JobText } from '../../../services/forms/jobForm';
import { parametersUntil } from '../../../services/forms/termsForm';
import { DATED_QUESTIONS, UNDATED_QUESTIONS } from '../../../services/payroll/job/answered';
import { latestOf, type History } from '../../../services/payroll/job/history';
import { CONTRACT_TYPES, PAY_PERIODS } from '../../../services/payroll/job/model';
import { strings, t } from '../../../services/wording/i18n';
import { Chips } from '../../ui/Chips';
import { Collapsible } from '../../ui/Collapsible';
import { ChoiceField, DateField, TextField } from '../../ui/form/fields';
import { Select } from '../../ui/form/Select';
import { Section } from '../../ui/Section';
import { Text } from '../../ui/Text';
import { SalaryHistory } from './SalaryHistory';
import { AnswerField } from './terms/AnswerField';
import { OtherPayFold, PayFields } from './terms/PayFields';

type Props = { context: JobContext; hadSchedule: boolean };

/** The few fields that every job needs, and the rest folded. */
export const JobFields = memo(function JobFields({ context, hadSchedule }: Props): ReactElement {
  const endDate = useWatch<JobText, 'endDate'>({ name: 'endDate' });
  const schedule = useWatch<JobText, 'schedule'>({ name: 'schedule' });
  const history = useWatch<JobText, 'history'>({ name: 'history' }) as History;
  const pay = { parameters: parametersUntil(endDate, context), hadSchedule };
  const periods = PAY_PERIODS.map((value) => ({ value, label: t(`jobForm.${value}`) }));
  const contracts = CONTRACT_TYPES.map((value) => ({ value, label: t(`jobForm.${value}`) }));
  const risks = RISK_CLASSES.map((value, index) => ({ value, label: strings().jobForm.risks[index] ?? '' }));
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
        {schedule !== 'byDay' && (
          <ChoiceField name="payPeriod" label={t('jobForm.payPeriod')} options={periods} as={Chips} />
        )}
        <TextField name="label" label={t('jobForm.label')} placeholder={context.defaultLabel} />
      </Section>
      <OtherPayFold {...pay} />
      <Collapsible title={t('jobForm.contract')} hint={t('jobForm.contractHint')}>
        <Section padded>
          <ChoiceField name="contractType" label={t('jobForm.contractType')} options={contracts} as={Chips} />
          <DateField name="endDate" label={t('jobForm.endDate')} hint={t('jobForm.endDateHint')} clearable />
          <ChoiceField
            name="riskClass"
            label={t('jobForm.riskClass')}
            hint={t('jobForm.riskHint')}
            options={risks}
            as={Select}
          />
          <TextField
            name="withholdingPct"
            label={t('jobForm.withholdingPct')}
            hint={t('jobForm.withholdingHint')}
            inputMode="decimal"
            placeholder="%"
          />
        </Section>
      </Collapsible>
      <Collapsible title={t('jobForm.hours')} hint={t('jobForm.hoursHint')}>
        <Section padded>
          {[...DATED_QUESTIONS, ...UNDATED_QUESTIONS].map((question) => (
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
