import type { ReactElement } from 'react';
import type { Job } from '../../../services/payroll/job/model';
import { t } from '../../../services/wording/i18n';
import { ConfirmSheet } from '../../ui/ConfirmSheet';
import { PayChangeView } from './PayChangeView';

type Props = {
  title?: string;
  stored: Job;
  edited: Job;
  onSave: (edited: Job) => Promise<void>;
  onClose: () => void;
};

/** Shows what a change of the job does to its pay, and asks before saving it. */
export function ConfirmJobChange({
  title = t('payChange.title'),
  stored,
  edited,
  onSave,
  onClose,
}: Props): ReactElement {
  return (
    <ConfirmSheet
      title={title}
      confirmLabel={t('common.save')}
      onConfirm={() => onSave(edited).then(onClose)}
      onClose={onClose}
    >
      <PayChangeView stored={stored} edited={edited} />
    </ConfirmSheet>
  );
}
