import type { ReactElement, ReactNode } from 'react';
import type { FieldValues } from 'react-hook-form';
import { t } from '../../services/wording/i18n';
import { Form } from '../ui/form/Form';
import { SubmitButton } from '../ui/form/SubmitButton';
import type { SchemaForm } from '../ui/form/useSchemaForm';
import { StackScreen } from './frames';
import { LeaveGuard, type FormExit } from './LeaveGuard';

type Props<Text extends FieldValues, Value> = {
  title: string;
  form: SchemaForm<Text, Value>;
  exit: FormExit;
  saveLabel?: string;
  /** The screen closes when this resolves, unless to `false`: it has a question to ask first. */
  onSave: (value: Value) => Promise<void | false>;
  /** That question. */
  sheet?: ReactNode;
  /** Stays in view above the Save button. */
  summary?: ReactNode;
  children: ReactNode;
};

export function FormScreen<Text extends FieldValues, Value>(props: Props<Text, Value>): ReactElement {
  const { title, form, exit, saveLabel = t('common.save'), onSave, summary, sheet, children } = props;
  const footer = (
    <SubmitButton
      form={form}
      label={saveLabel}
      onSubmit={(value) => onSave(value).then((saved) => saved === false || exit.leave())}
    />
  );
  return (
    <Form form={form}>
      <StackScreen title={title} summary={summary} footer={footer}>
        {children}
      </StackScreen>
      {sheet}
      <LeaveGuard exit={exit} />
    </Form>
  );
}
