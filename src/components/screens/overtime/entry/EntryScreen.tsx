import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { entrySchema, entryText, typedEntry } from '../../../../services/forms/entryForm';
import { saveRecord } from '../../../../services/store/operations';
import { t } from '../../../../services/wording/i18n';
import { FormScreen } from '../../../navigation/FormScreen';
import { TextField } from '../../../ui/form/fields';
import { useSchemaForm } from '../../../ui/form/useSchemaForm';
import { Section } from '../../../ui/Section';
import { DeleteButton } from '../../shared/DeleteButton';
import { formOfJob, type JobFormProps } from '../../shared/formOfJob';
import { Notices } from '../../shared/Notices';
import { OverfullField, WorkDateField } from '../recordFields';
import { useRecordForm } from '../useRecordForm';
import { SavedValue, TypedValue } from './EntryValue';
import { HoursField } from './HoursField';
import { KindField } from './KindField';

function EntryForm({ job, target }: JobFormProps<'Entry'>): ReactElement {
  const { employment, initial, existing, identity, firstDate, exit, save, remove } = useRecordForm(
    job,
    'entries',
    target,
  );
  const context = { employment, existing };
  const form = useSchemaForm(entrySchema(context), { defaultValues: entryText(initial, firstDate) });
  const [date, type, hours] = useWatch({ control: form.methods.control, name: ['date', 'type', 'hours'] });
  const draft = typedEntry(context, { date, type, hours });

  return (
    <FormScreen
      title={t(initial ? 'overtime.editTitle' : 'overtime.add')}
      form={form}
      exit={exit}
      onSave={(fields) => save(saveRecord(job.id, 'entries', fields, identity), fields.date)}
      summary={draft && <TypedValue draft={draft} />}
    >
      <Section padded>
        <WorkDateField employment={employment} />
        <HoursField />
        <OverfullField draft={draft} />
        <KindField employment={employment} date={date} />
        <TextField name="note" label={t('overtime.note')} />
      </Section>
      {initial && <SavedValue employment={employment} entry={initial} />}
      <Notices notices={draft?.notices ?? []} />
      {initial && <DeleteButton label={t('overtime.delete')} onPress={() => remove(initial)} />}
    </FormScreen>
  );
}

export const EntryScreen = formOfJob<'Entry'>(EntryForm);
