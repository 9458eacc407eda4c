import type { ReactElement, ReactNode } from 'react';
import { t } from '../../services/wording/i18n';
import { Busy } from './Busy';
import { Button } from './Button';
import { ErrorText } from './ErrorText';
import { Sheet } from './Sheet';
import { Text } from './Text';
import { useTask } from './useTask';

export type ConfirmProps = {
  title: string;
  body?: string;
  confirmLabel: string;
  /** Null when there is nothing to cancel. */
  cancelLabel?: string | null;
  isDestructive?: boolean;
  /** If it fails, the sheet stays open and says why. */
  onConfirm: () => unknown;
  onClose: () => void;
  children?: ReactNode;
};

export function ConfirmSheet(props: ConfirmProps): ReactElement {
  const { title, body, confirmLabel, cancelLabel, isDestructive, onConfirm, onClose, children } = props;
  const task = useTask();
  return (
    <Sheet title={title} onClose={onClose}>
      {body && <Text>{body}</Text>}
      {children}
      <ErrorText>{task.error}</ErrorText>
      {task.isBusy && <Busy />}
      <Button
        label={confirmLabel}
        kind={isDestructive ? 'danger' : 'main'}
        onPress={() => task.runSave(onConfirm)}
      />
      {cancelLabel !== null && (
        <Button label={cancelLabel ?? t('common.cancel')} kind="tonal" onPress={onClose} />
      )}
    </Sheet>
  );
}
