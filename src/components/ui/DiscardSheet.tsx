import type { ReactElement } from 'react';
import { t } from '../../services/wording/i18n';
import { ConfirmSheet } from './ConfirmSheet';

type Props = { onDiscard: () => void; onStay: () => void };

/** Asks before what was typed is lost. */
export function DiscardSheet({ onDiscard, onStay }: Props): ReactElement {
  return (
    <ConfirmSheet
      title={t('common.discardTitle')}
      body={t('common.discardBody')}
      confirmLabel={t('common.discard')}
      cancelLabel={t('common.keepEditing')}
      isDestructive
      onConfirm={onDiscard}
      onClose={onStay}
    />
  );
}
