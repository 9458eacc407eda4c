import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { CHANGE_KINDS, changeSchema, changeText } from '../../../services/forms/changeForm';
import type { JudgingContext } from '../../../services/forms/termsForm';
import { later, type Day } from '../../../services/payroll/core/dates';
import type { Draft } from '../../../services/payroll/job/draft';
import { latestOf } from '../../../services/payroll/job/history';
import { t } from '../../../services/wording/i18n';
import { describeChange } from '../../../services/wording/job';
import { ChoiceField, DateField } from '../../ui/form/fields';
import { FormSheet } from '../../ui/form/FormSheet';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { RadioList } from '../../ui/RadioList';

type Props = {
  draft: Draft;
  context: JudgingContext;
  onSave: (from: Day | null) => unknown;
  onClose: () => void;
};

/** Asks whether the terms changed on a date or were mistyped. */
export function ChangeSheet({ draft, context, onSave, onClose }: Props): ReactElement {
  const form = useSchemaForm(changeSchema(draft, context), { defaultValues: changeText(draft, context) });
  const kind = useWatch({ control: form.methods.control, name: 'kind' });
  const date = later(draft.job.startDate, latestOf(draft.job.terms).from);
  const options = CHANGE_KINDS.map((value) => ({
    value,
    label: t(`jobForm.change.${value}`),
    hint: t(`jobForm.change.${value}Hint`, { date }),
  }));
  return (
    <FormSheet
      title={t('jobForm.change.title')}
      form={form}
      onSave={({ from }) => onSave(from)}
      onClose={onClose}
    >
      <ChoiceField name="kind" label={describeChange(draft.change)} options={options} as={RadioList} />
      {kind === 'dated' && <DateField name="from" label={t('jobForm.change.from')} />}
    </FormSheet>
  );
}
