import { useState, type ReactElement } from 'react';
import { figureSchema, figureText } from '../../../services/forms/checkForm';
import type { Kept, Subject } from '../../../services/payroll/claim/kept';
import { saveCheck, type Typed } from '../../../services/store/claims';
import { t } from '../../../services/wording/i18n';
import { FormScreen } from '../../navigation/FormScreen';
import { useFormExit } from '../../navigation/LeaveGuard';
import { useAppDispatch, useAttempt } from '../../store';
import { Button } from '../../ui/Button';
import { ConfirmSheet } from '../../ui/ConfirmSheet';
import { CheckField, MoneyField } from '../../ui/form/fields';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { Section } from '../../ui/Section';
import { BandNote, SubjectBand, type Opened } from './SubjectBand';

const HINTS = {
  primaJune: 'prima',
  primaDecember: 'prima',
  cesantias: 'cesantias',
  interest: 'interest',
} as const;

export function FigureField({ subject, autoFocus }: { subject: Subject; autoFocus?: boolean }): ReactElement {
  return (
    <MoneyField
      name="final"
      label={t(`check.figure.${subject.of}`)}
      hint={t(`check.figureHint.${subject.of === 'benefit' ? HINTS[subject.benefit] : subject.of}`)}
      autoFocus={autoFocus}
    />
  );
}

type Props = Opened & { kept: Kept | undefined; onSaved: () => void };

/** The one number. Once it is saved, the answer takes this form's place. */
export function FigureForm({ job, subject, expected, kept, onSaved }: Props): ReactElement {
  const dispatch = useAppDispatch();
  const attempt = useAttempt();
  const { result } = expected;
  const form = useSchemaForm(figureSchema(result), { defaultValues: figureText(kept) });
  const exit = useFormExit(onSaved);
  const [unsaved, setUnsaved] = useState<Typed | null>(null);
  const ending = subject.of === 'settlement' && subject.answers;
  const endsJob = ending && (job.endDate !== ending.endDate || job.endReason === null);

  async function save(typed: Typed): Promise<void | false> {
    if (!endsJob) return void (await dispatch(saveCheck(job, subject, typed)));
    setUnsaved(typed);
    return false;
  }

  async function saveNothing(): Promise<void> {
    const typed = { paid: { [result.headline.id]: 0 } };
    if (endsJob) setUnsaved(typed);
    else if (await attempt(saveCheck(job, subject, typed))) exit.leave();
  }

  const sheet = unsaved && ending && (
    <ConfirmSheet
      title={t('check.endJobTitle', { date: ending.endDate })}
      body={t(kept ? 'check.endJobAgain' : 'check.endJobBody')}
      confirmLabel={t('check.endJob')}
      onConfirm={() => dispatch(saveCheck(job, subject, unsaved)).then(exit.leave)}
      onClose={() => setUnsaved(null)}
    />
  );
  return (
    <FormScreen
      title={t('check.start')}
      form={form}
      exit={exit}
      saveLabel={t('check.compare')}
      onSave={save}
      sheet={sheet}
    >
      <SubjectBand job={job} subject={subject}>
        <BandNote>{t('check.weExpect', { amount: result.headline.amount })}</BandNote>
      </SubjectBand>
      <Section padded>
        <FigureField subject={subject} autoFocus />
        {subject.of !== 'benefit' && (
          <CheckField
            name="noPayslip"
            label={t(`check.noPayslip.${subject.of}`)}
            hint={t('check.noPayslipHint')}
          />
        )}
        <Button kind="tonal" label={t('check.nothingPaid')} onPress={saveNothing} />
      </Section>
    </FormScreen>
  );
}
