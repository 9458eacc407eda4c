import { useState, type ReactElement } from 'react';
import { linesOf } from '../../../services/documents/document';
import { hasLetter } from '../../../services/documents/letter';
import { deliverySchema } from '../../../services/forms/unpaidForm';
import type { Claim } from '../../../services/payroll/claim/claim';
import { deliveredInFullOn, officesFor } from '../../../services/payroll/claim/collecting';
import { earlier } from '../../../services/payroll/core/dates';
import { sumOf } from '../../../services/payroll/core/money';
import type { Job } from '../../../services/payroll/job/model';
import { recordDelivery } from '../../../services/store/claims';
import { deleteRecord } from '../../../services/store/operations';
import { selectRecords } from '../../../services/store/selectors';
import { describeAnswerDue } from '../../../services/wording/check';
import { t } from '../../../services/wording/i18n';
import { useAppSelector, useSave, useUndoable } from '../../store';
import { DateField } from '../../ui/form/fields';
import { FormSheet } from '../../ui/form/FormSheet';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { IconButton } from '../../ui/IconButton';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';

type Props = { job: Job; claim: Claim };

function DeliverySheet({
  job,
  claim,
  onClose,
  onSaved,
}: Props & { onClose: () => void; onSaved?: () => void }): ReactElement {
  const save = useSave();
  const { today } = claim.books.employment;
  const first = [...claim.expired(), ...claim.sums]
    .map(({ dueOn }) => dueOn)
    .reduce(earlier, claim.contributions?.from ?? today);
  const form = useSchemaForm(deliverySchema(today, first), { defaultValues: { date: today } });
  return (
    <FormSheet
      title={t('claim.delivered')}
      form={form}
      onSave={({ date }) => save(recordDelivery(job, date), t('common.saved')).then(onSaved)}
      onClose={onClose}
    >
      <DateField name="date" label={t('claim.deliveredOn')} hint={t('claim.deliveredHint')} />
    </FormSheet>
  );
}

/** Records the day on which the employer received the letter. */
export function DeliveredRow(props: Props & { onSaved?: () => void }): ReactElement | null {
  const [isAsking, setAsking] = useState(false);
  if (!isAsking && deliveredInFullOn(props.claim)) return null;
  return (
    <>
      <Row icon="send" label={t('claim.delivered')} end="chevron-right" onPress={() => setAsking(true)} />
      {isAsking && <DeliverySheet {...props} onClose={() => setAsking(false)} />}
    </>
  );
}

/** The letters that were delivered, and the next steps that fit the sum. */
export function AfterLetter({ job, claim }: Props): ReactElement | null {
  const undoable = useUndoable();
  const letters = useAppSelector((state) => selectRecords(state, job).letters);
  if (letters.length === 0) return null;
  return (
    <>
      <Section title={t('claim.afterLetter')}>
        {letters.map(({ id, deliveredOn, sums }) => (
          <Row
            key={id}
            testID="delivery"
            label={t('claim.letterOf', { date: deliveredOn })}
            hint={linesOf(
              describeAnswerDue(claim.books.employment, deliveredOn),
              sums.length > 0 && t('claim.renewed', { amount: sumOf(sums) }),
            )}
            end={
              <IconButton
                icon="trash-2"
                tone="muted"
                label={t('claim.removeLetter')}
                onPress={() => undoable(deleteRecord(job.id, 'letters', id), t('claim.letterRemoved'))}
              />
            }
          />
        ))}
      </Section>
      {hasLetter(claim) && (
        <Section title={t('claim.nextSteps')}>
          {officesFor(claim).map((office) => (
            <Row
              key={office.id}
              testID={`office-${office.id}`}
              label={t(`claim.offices.${office.id}`)}
              hint={`${t(`claim.officeHints.${office.id}`, office)} (${office.citation})`}
            />
          ))}
        </Section>
      )}
    </>
  );
}
