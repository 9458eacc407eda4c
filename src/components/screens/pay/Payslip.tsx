import type { ReactElement } from 'react';
import { kindOfPeriod } from '../../../services/payroll/job/calendar';
import type { Job } from '../../../services/payroll/job/model';
import type { PayView } from '../../../services/store/results/pay';
import { t } from '../../../services/wording/i18n';
import { Band } from '../../ui/Band';
import { Field } from '../../ui/form/Field';
import { Section } from '../../ui/Section';
import { Segmented } from '../../ui/Segmented';
import { Notices } from '../shared/Notices';
import { QuestionGate } from '../shared/QuestionGate';
import { NetHero } from './NetHero';
import { NetLines } from './NetLines';
import { useEditRecord } from './useEditRecord';

type Props = { job: Job; view: PayView; onFull: (isFull: boolean) => void };

/** A period's net and the lines behind it. Between them stands one thing: a question or else a notice. */
export function Payslip({ job, view, onFull }: Props): ReactElement {
  const { pay, partDays, isFull, isHeld, notices, questions } = view;
  const [edit, chooser] = useEditRecord(job);
  const isAsking = questions.length > 0;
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
        </Band>
        {!isAsking && <Notices notices={notices} />}
      </QuestionGate>
      {!isHeld && (
        <>
          <NetLines pay={pay} onEdit={edit} />
          {isAsking && <Notices notices={notices} />}
          {part && (
            <Section padded>
              <Field label={part}>
                <Segmented label={part} options={views} value={isFull} onChange={onFull} />
              </Field>
            </Section>
          )}
        </>
      )}
      {chooser}
    </>
  );
}
