import type { ReactElement } from 'react';
import { figureSchema, figureText } from '../../../services/forms/checkForm';
import type { Subject } from '../../../services/payroll/claim/kept';
import type { Job } from '../../../services/payroll/job/model';
import { saveCheck } from '../../../services/store/operations';
import type { Expected } from '../../../services/store/results/checks';
import { describeSubject } from '../../../services/wording/check';
import { t } from '../../../services/wording/i18n';
import { FormScreen } from '../../navigation/FormScreen';
import { useFormExit } from '../../navigation/LeaveGuard';
import { useAppDispatch } from '../../store';
import { Band } from '../../ui/Band';
import { MoneyField } from '../../ui/form/fields';
import { FormSheet } from '../../ui/form/FormSheet';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { Section } from '../../ui/Section';
import { Text } from '../../ui/Text';

/** What is being checked, and for whom. */
export type Opened = { job: Job; subject: Subject; expected: Expected };

export function SubjectBand({ subject, caption }: { subject: Subject; caption: string }): ReactElement {
  return (
    <Band padded>
      <Text variant="small" tone="onBrandMuted">
        <Text variant="strong" tone="onBrand">{`${describeSubject(subject)}\n`}</Text>
        {caption}
      </Text>
    </Band>
  );
}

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

/** The first number. Once it is saved, the answer takes this form's place. */
export function FigureForm({ job, subject, expected }: Opened): ReactElement {
  const dispatch = useAppDispatch();
  const form = useSchemaForm(figureSchema(expected), { defaultValues: figureText(undefined) });
  const exit = useFormExit(() => undefined);
  return (
    <FormScreen
      title={t('check.start')}
      form={form}
      exit={exit}
      saveLabel={t('check.compare')}
      onSave={(paid) => dispatch(saveCheck(job.id, subject, paid))}
    >
      <SubjectBand
        subject={subject}
        caption={t('check.weExpect', { amount: expected.result.headline.amount })}
      />
      <Section padded>
        <FigureField subject={subject} autoFocus />
      </Section>
    </FormScreen>
  );
}

type SheetProps = Opened & { received: number | undefined; onClose: () => void };

/** Changes a check that has only its final figure. */
export function FigureSheet({ job, subject, expected, received, onClose }: SheetProps): ReactElement {
  const dispatch = useAppDispatch();
  const form = useSchemaForm(figureSchema(expected), { defaultValues: figureText(received) });
  return (
    <FormSheet
      title={t('check.change')}
      form={form}
      saveLabel={t('check.compare')}
      onSave={(paid) => dispatch(saveCheck(job.id, subject, paid))}
      onClose={onClose}
    >
      <FigureField subject={subject} autoFocus />
    </FormSheet>
  );
}
