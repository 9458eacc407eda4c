import { useState, type ReactElement, type ReactNode } from 'react';
import { useFormState, type FieldValues } from 'react-hook-form';
import { t } from '../../../services/wording/i18n';
import { DiscardSheet } from '../DiscardSheet';
import { Sheet } from '../Sheet';
import { Form } from './Form';
import { SubmitButton } from './SubmitButton';
import type { SchemaForm } from './useSchemaForm';

type Props<Text extends FieldValues, Value> = {
  title: string;
  form: SchemaForm<Text, Value>;
  saveLabel?: string;
  /** The sheet closes when this resolves. */
  onSave: (value: Value) => unknown;
  onClose: () => void;
  /** Stays in view above the Save button. */
  summary?: ReactNode;
  children: ReactNode;
};

/** A short form in a sheet. */
export function FormSheet<Text extends FieldValues, Value>(props: Props<Text, Value>): ReactElement {
  const { title, form, saveLabel = t('common.save'), onSave, onClose, summary, children } = props;
  const { isDirty } = useFormState({ control: form.methods.control });
  const [isLeaving, setLeaving] = useState(false);

  async function save(value: Value): Promise<void> {
    await onSave(value);
    onClose();
  }

  return (
    <Form form={form}>
      <Sheet
        title={title}
        onClose={isDirty ? () => setLeaving(true) : onClose}
        footer={
          <>
            {summary}
            <SubmitButton form={form} label={saveLabel} onSubmit={save} />
          </>
        }
      >
        {children}
        {isLeaving && <DiscardSheet onDiscard={onClose} onStay={() => setLeaving(false)} />}
      </Sheet>
    </Form>
  );
}
