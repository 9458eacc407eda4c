import type { ReactElement } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import {
  assumedLastDay,
  doubtedExpiry,
  lastDayOf,
  withWhatIsKnown,
  type SettlementContext,
  type SettlementText,
} from '../../../services/forms/settlementForm';
import { REASONS, type Job } from '../../../services/payroll/job/model';
import { outlookAt } from '../../../services/payroll/settlement/outlook';
import { agreedEndOf, asksAgreedEnd, reasonsFor } from '../../../services/payroll/settlement/termination';
import { t } from '../../../services/wording/i18n';
import { Button } from '../../ui/Button';
import { ChoiceField, DateField } from '../../ui/form/fields';
import { RadioList } from '../../ui/RadioList';
import { Section } from '../../ui/Section';
import { AlreadyPaid, Averages } from './Assumptions';
import { Query } from './Query';
import { VacationFields } from './VacationFields';

type Props = { job: Job; context: SettlementContext };

export function SettlementFields({ job, context }: Props): ReactElement {
  const { employment, unpaid } = context;
  const { setValue } = useFormContext<SettlementText>();
  const typed = withWhatIsKnown(context, useWatch() as SettlementText);
  const lastDay = lastDayOf(employment, typed);
  const outlook = outlookAt(employment, lastDay);
  const expiry = doubtedExpiry(employment, typed);
  const isOpenEnded = job.contractType === 'work_or_labour';
  // A reason that the job no longer allows stays in sight until another is chosen.
  const reasons = REASONS.filter((reason) => reason === typed.reason || reasonsFor(job).includes(reason));
  return (
    <>
      <Section title={t('settlement.heading')} padded>
        <DateField name="endDate" label={t('settlement.endDate')} assumed={assumedLastDay(employment)} />
        <ChoiceField
          name="reason"
          label={t('settlement.reason')}
          assumed={job.endReason}
          options={reasons.map((value) => ({ value, label: t(`settlement.${value}`) }))}
          as={RadioList}
        />
        {expiry && (
          <Query name="confirmsExpiry" text={t('settlement.expiryQuery', { date: expiry })}>
            <Button
              kind="tonal"
              label={t('settlement.useDate', { date: expiry })}
              onPress={() => setValue('endDate', expiry)}
            />
          </Query>
        )}
        {asksAgreedEnd(job, typed.reason) && (
          <DateField
            name="agreedEndDate"
            label={t('settlement.agreedEndDate')}
            hint={isOpenEnded && t('settlement.agreedEndOptional')}
            assumed={agreedEndOf(job) ?? ''}
            clearable={isOpenEnded}
          />
        )}
      </Section>
      <AlreadyPaid outlook={outlook} typed={typed} isDeclared={unpaid.length > 0} />
      <Section padded>
        <VacationFields employment={employment} day={lastDay} />
      </Section>
      <Averages job={job} outlook={outlook} typed={typed} />
    </>
  );
}
