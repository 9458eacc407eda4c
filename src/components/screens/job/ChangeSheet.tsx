import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { CHANGE_KINDS, changeSchema, changeText } from '../../../services/forms/changeForm';
import type { JudgingContext } from '../../../services/forms/termsForm';
import { later } from '../../../services/payroll/core/dates';
import { applied, type Draft } from '../../../services/payroll/job/draft';
import { latestOf } from '../../../services/payroll/job/history';
import type { Job } from '../../../services/payroll/job/model';
import { t } from '../../../services/wording/i18n';
import { describeChange } from '../../../services/wording/job';
import { ChoiceField, DateField } from '../../ui/form/fields';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { RadioList } from '../../ui/RadioList';
import { JobChangeSheet } from './JobChangeSheet';

type Props = {
  stored: Job;
  draft: Draft;
  context: JudgingContext;
  onSave: (edited: Job) => unknown;
  onClose: () => void;
};

/** Asks whether the terms changed on a date or were mistyped. */
export function ChangeSheet({ draft, context, ...sheet }: Props): ReactElement {
  const form = useSchemaForm(changeSchema(draft, context), { defaultValues: changeText(draft, context) });
  const kind = useWatch({ control: form.methods.control, name: 'kind' });
  const date = later(draft.job.startDate, latestOf(draft.job.terms).from);
  const options = CHANGE_KINDS.map((value) => ({
    value,
    label: t(`jobForm.change.${value}`),
    hint: t(`jobForm.change.${value}Hint`, { date }),
  }));
  return (
    <JobChangeSheet
      {...sheet}
      title={t('jobForm.change.title')}
      form={form}
      plan={({ from }) => applied(draft, from)}
    >
      <ChoiceField name="kind" label={describeChange(draft.change)} options={options} as={RadioList} />
      {kind === 'dated' && <DateField name="from" label={t('jobForm.change.from')} />}
    </JobChangeSheet>
  );
}
