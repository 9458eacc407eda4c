import { useEffect, useReducer } from 'react';
import { useStore } from 'react-redux';
import type { Job } from '../../../services/payroll/job/model';
import { selectNextReview, selectYearChecks } from '../../../services/store/results/checks';
import type { RootState } from '../../../services/store/store';
import { useAppSelector } from '../../store';
import { afterPaint } from '../../ui/useTask';

/**
 * A check that differs is worked out some twenty ways, and a year of them would hold a slow phone for a second.
 * So any that are not yet judged are `pending`, and are judged one to a frame.
 */
export function useYearChecks(job: Job, year: number): ReturnType<typeof selectYearChecks> {
  const store = useStore<RootState>();
  const [round, redraw] = useReducer((count: number) => count + 1, 0);
  const checks = useAppSelector((state) =>
    selectYearChecks(state, job, year, selectNextReview(state, job, year) !== undefined),
  );
  useEffect(() => {
    let isWanted = checks.isPending;
    async function judge(): Promise<void> {
      await afterPaint();
      if (!isWanted) return;
      const next = selectNextReview(store.getState(), job, year);
      if (!next) return redraw();
      next();
      void judge();
    }
    if (isWanted) void judge();
    return () => void (isWanted = false);
  }, [store, job, year, checks.isPending, round]);
  return checks;
}
