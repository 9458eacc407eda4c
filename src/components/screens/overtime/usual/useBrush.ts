import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import type { UsualShift } from '../../../../services/model/records';
import type { Day } from '../../../../services/payroll/core/dates';
import type { Job } from '../../../../services/payroll/job/model';
import { selectUsualShifts } from '../../../../services/store/results/overtime';
import { paintShift } from '../../../../services/store/shifts';
import { useAppSelector, useAttempt, useUndoable } from '../../../store';

type Brush = {
  /** The usual shift that a tap on a day adds, swaps in or removes. */
  brush: UsualShift | undefined;
  setBrush: (id: string | null) => void;
  paint: (day: Day) => void;
};

/** Painting ends on leaving the tab, so that a later tap on a day never changes it by surprise. */
export function useBrush(job: Job): Brush {
  const attempt = useAttempt();
  const undoable = useUndoable();
  const [id, setBrush] = useState<string | null>(null);
  const brush = useAppSelector((state) => selectUsualShifts(state, job).find((each) => each.id === id));
  useFocusEffect(useCallback(() => () => setBrush(null), []));

  const paint = useCallback(
    (day: Day) =>
      void attempt(async (dispatch) => {
        if (!brush) return;
        const { message, undo } = await dispatch(paintShift(job.id, day, brush));
        await undoable(async () => undo, message);
      }),
    [attempt, undoable, brush, job.id],
  );
  return { brush, setBrush, paint };
}
