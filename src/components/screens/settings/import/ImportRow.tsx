import { useState, type ReactElement } from 'react';
import { t } from '../../../../services/wording/i18n';
import { ConfirmSheet } from '../../../ui/ConfirmSheet';
import { TaskRow } from '../../../ui/TaskRow';

type Props<File> = {
  label: string;
  hint: string;
  pick: () => Promise<File | null>;
  /** The preview of the picked file. */
  children: (file: File, close: () => void) => ReactElement;
};

/** A row that picks a file, then shows its preview or why it cannot be read. */
export function ImportRow<File>({ label, hint, pick, children }: Props<File>): ReactElement {
  const [file, setFile] = useState<File | null>(null);
  const [refusal, setRefusal] = useState<string | null>(null);
  const dismiss = (): void => setRefusal(null);
  return (
    <>
      <TaskRow
        icon="download"
        label={label}
        hint={hint}
        work={() => pick().then(setFile)}
        onError={setRefusal}
      />
      {file && children(file, () => setFile(null))}
      {refusal && (
        <ConfirmSheet
          title={t('imports.failed')}
          body={refusal}
          confirmLabel={t('common.done')}
          cancelLabel={null}
          onConfirm={dismiss}
          onClose={dismiss}
        />
      )}
    </>
  );
}
