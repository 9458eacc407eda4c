import type { ReactElement } from 'react';
import { kindOfPeriod } from '../../../services/payroll/job/calendar';
import type { Job } from '../../../services/payroll/job/model';
import type { Pay } from '../../../services/payroll/pay/pay';
import type { PayView } from '../../../services/store/results/pay';
import { t } from '../../../services/wording/i18n';
import { Band } from '../../ui/Band';
import { Field } from '../../ui/form/Field';
import { Section } from '../../ui/Section';
import { Segmented } from '../../ui/Segmented';
import { StatementSection } from '../../ui/StatementView';
import { Notices } from '../shared/Notices';
import { QuestionGate } from '../shared/QuestionGate';
import { GrossBar } from './GrossBar';
import { NetHero } from './NetHero';
import { isInNet, NetLines } from './NetLines';
import { useEditRecord } from './useEditRecord';

type Props = { job: Job; view: PayView; onFull: (isFull: boolean) => void };

/** A period's net and the lines behind it. */
export function Payslip({ job, view, onFull }: Props): ReactElement {
  const { pay, partDays, isFull, isHeld, notices, questions } = view;
  const [edit, chooser] = useEditRecord(job);
  const whole = kindOfPeriod(pay.period);
  const part = partDays !== null && t(`pay.part.${whole}`, { days: partDays });
  const views = [
    { value: false, label: t('pay.daysWorked') },
    { value: true, label: t(`pay.full.${whole}`) },
  ];
  return (
    <>
      <QuestionGate job={job} questions={questions}>
        <Band>
          <NetHero pay={pay} label={isFull ? t(`pay.fullNet.${whole}`) : undefined} />
          <GrossBar pay={pay} />
        </Band>
        <Notices notices={notices} />
        {part && (
          <Section padded>
            <Field label={part}>
              <Segmented label={part} options={views} value={isFull} onChange={onFull} />
            </Field>
          </Section>
        )}
      </QuestionGate>
      {!isHeld && <NetLines pay={pay} onEdit={edit} />}
      {chooser}
    </>
  );
}

/** The bases and, for a month, what the employer pays on top. */
export function PayDetails({ pay }: { pay: Pay }): ReactElement[] {
  return pay.sections
    .filter((section) => !isInNet(section))
    .map((section) => (
      <StatementSection
        key={section.id}
        section={section}
        hint={t(section.id === 'employer' ? 'pay.employerHint' : 'pay.basesHint')}
        collapsed
      />
    ));
}
