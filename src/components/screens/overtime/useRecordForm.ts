import type { MonthlyKind, RecordOf, StoredEmployment } from '../../../services/model/records';
import type { Day } from '../../../services/payroll/core/dates';
import type { Job } from '../../../services/payroll/job/model';
import { newRecord, type Identity } from '../../../services/store/changes';
import { selectEmployment } from '../../../services/store/employment';
import { selectNewRecordDate, showDate } from '../../../services/store/period';
import type { HoursRecord } from '../../../services/store/results/overtime';
import { selectRecord } from '../../../services/store/selectors';
import type { Thunk } from '../../../services/store/store';
import { t } from '../../../services/wording/i18n';
import { useFormExit, type FormExit } from '../../navigation/LeaveGuard';
import type { Routes } from '../../navigation/routes';
import { useAppDispatch, useAppSelector, useInitial, useSave } from '../../store';
import { useRecordActions } from './useRecordActions';

type RecordForm<K extends MonthlyKind> = {
  exit: FormExit;
  employment: StoredEmployment;
  /** The record as the form found it; undefined for a new one. */
  initial: RecordOf<K> | undefined;
  /** The record as it is stored now, which what is typed would replace. */
  existing: RecordOf<K> | undefined;
  identity: Identity;
  firstDate: Day;
  /** Saves, and turns the tab to the record's date. */
  save: (operation: Thunk, date: Day) => Promise<void>;
  /** Deletes, and closes the form. */
  remove: (record: HoursRecord) => Promise<void>;
};

/** What the forms of an entry and of a shift share. */
export function useRecordForm<K extends MonthlyKind>(
  job: Job,
  kind: K,
  target: Routes['Entry'],
): RecordForm<K> {
  const dispatch = useAppDispatch();
  const save = useSave();
  const exit = useFormExit();
  const actions = useRecordActions(job.id);
  const initial = useInitial((state) => selectRecord(state, job, kind, target?.id));
  const { id, createdAt } = useInitial((): Identity => initial ?? newRecord());
  return {
    exit,
    employment: useAppSelector((state) => selectEmployment(state, job)),
    initial,
    existing: useAppSelector((state) => selectRecord(state, job, kind, initial?.id)),
    identity: { id, createdAt },
    firstDate: useInitial((state) => target?.date ?? selectNewRecordDate(state, job)),
    async save(operation, date) {
      await save(operation, t('common.saved'));
      await dispatch(showDate(job.id, date));
    },
    async remove(record) {
      if (await actions.remove(record)) exit.leave();
    },
  };
}
