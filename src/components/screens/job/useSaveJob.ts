import type { Job } from '../../../services/payroll/job/model';
import { replaceJob } from '../../../services/store/operations';
import { t } from '../../../services/wording/i18n';
import { useSave } from '../../store';

/** Stores an edited job and offers Undo. A failure rejects, for a sheet to show. */
export function useSaveJob(): (edited: Job) => Promise<void> {
  const save = useSave();
  return (edited) => save(replaceJob(edited), t('common.saved'));
}
