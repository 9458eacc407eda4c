import { useMemo } from 'react';
import type { HourType } from '../../../config/law/concepts';
import { isShift } from '../../../services/payroll/hours/workDays';
import { saved } from '../../../services/store/changes';
import { deleteRecord } from '../../../services/store/operations';
import type { HoursRecord } from '../../../services/store/results/overtime';
import { commit } from '../../../services/store/userData';
import { t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { useUndoable } from '../../store';

export type RecordActions = {
  edit: (record: HoursRecord) => void;
  /** Resolves to whether it was deleted. */
  remove: (record: HoursRecord) => Promise<boolean>;
  correct: (record: HoursRecord, type: HourType) => void;
};

/** What can be done to a logged entry or shift. Each change offers to undo itself. */
export function useRecordActions(jobId: string): RecordActions {
  const navigation = useAppNavigation();
  const undoable = useUndoable();
  return useMemo(
    () => ({
      edit: (record) => navigation.navigate(isShift(record) ? 'Shift' : 'Entry', { id: record.id }),
      remove: (record) =>
        isShift(record)
          ? undoable(deleteRecord(jobId, 'shifts', record.id), t('shift.deleted'))
          : undoable(deleteRecord(jobId, 'entries', record.id), t('overtime.deleted')),
      correct(record, type) {
        if (!isShift(record))
          void undoable(commit(saved(jobId, 'entries', [{ ...record, type }])), t('overtime.corrected'));
      },
    }),
    [navigation, jobId, undoable],
  );
}
