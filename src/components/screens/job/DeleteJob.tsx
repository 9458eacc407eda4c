import { useState, type ReactElement } from 'react';
import { KINDS } from '../../../services/model/records';
import type { Job } from '../../../services/payroll/job/model';
import { deleteJob } from '../../../services/store/operations';
import { selectDependants } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { useInitial, useSave } from '../../store';
import { ConfirmSheet } from '../../ui/ConfirmSheet';
import { DeleteButton } from '../shared/DeleteButton';

type Props = { job: Job; onDeleted: () => void };

function Confirmation({ job, onDeleted, onClose }: Props & { onClose: () => void }): ReactElement {
  const save = useSave();
  const counts = useInitial((state) => selectDependants(state, job));
  const lost = KINDS.filter((kind) => counts[kind] > 0).map(
    (kind) => `• ${t(`jobForm.records.${kind}`)}: ${counts[kind]}`,
  );
  async function remove(): Promise<void> {
    await save(deleteJob(job.id), t('jobForm.deleted'));
    onClose();
    onDeleted();
  }
  return (
    <ConfirmSheet
      title={t('jobForm.deleteTitle', { label: job.label })}
      body={lost.length > 0 ? [t('jobForm.deleteBody'), ...lost].join('\n') : undefined}
      confirmLabel={t('common.delete')}
      isDestructive
      onConfirm={remove}
      onClose={onClose}
    />
  );
}

export function DeleteJob(props: Props): ReactElement {
  const [isAsking, setAsking] = useState(false);
  return (
    <>
      <DeleteButton label={t('jobForm.delete')} onPress={() => setAsking(true)} />
      {isAsking && <Confirmation {...props} onClose={() => setAsking(false)} />}
    </>
  );
}
