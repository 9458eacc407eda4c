import { useCallback, useEffect, useState } from 'react';
import { useDispatch, useSelector, useStore } from 'react-redux';
import type { Job } from '../services/payroll/job/model';
import { whenIdle } from '../services/platform/idle';
import { selectEmployment } from '../services/store/employment';
import type { AppDispatch, RootState, Thunk } from '../services/store/store';
import type { Undo } from '../services/store/userData';
import { describeError, t } from '../services/wording/i18n';
import { useToast } from './ui/Toast';

export const useAppSelector = useSelector.withTypes<RootState>();
export const useAppDispatch = useDispatch.withTypes<AppDispatch>();

/** A value as it was when the screen opened, for a form that must not change under the user or while it closes. */
export function useInitial<T>(select: (state: RootState) => T): T {
  const store = useStore<RootState>();
  return useState(() => select(store.getState()))[0];
}

/** Runs a selector once the app is idle, so that the tap that needs its result finds it made. Null turns it off. */
export function useSelectedAhead(select: (state: RootState, job: Job) => unknown, job: Job | null): void {
  const store = useStore<RootState>();
  const employment = useAppSelector((state) => job && selectEmployment(state, job));
  useEffect(() => {
    if (!employment) return;
    const endTurn = whenIdle(() => {
      endTurn();
      select(store.getState(), employment.job);
    });
    return endTurn;
  }, [store, select, employment]);
}

/** Runs work that has no form to show its failure in, so a toast does. Resolves to whether it worked. */
function useToastOnFailure(): (work: () => Promise<unknown>) => Promise<boolean> {
  const toast = useToast();
  return useCallback(
    async (work) => {
      try {
        await work();
        return true;
      } catch (error) {
        toast(describeError(error), { isError: true });
        return false;
      }
    },
    [toast],
  );
}

/** Dispatches an operation whose success needs no message. */
export function useAttempt(): (operation: Thunk<unknown>) => Promise<boolean> {
  const dispatch = useAppDispatch();
  const run = useToastOnFailure();
  return useCallback((operation) => run(() => dispatch(operation)), [dispatch, run]);
}

type Operation = Thunk<Undo | void>;

/** Dispatches an operation and says so in a toast, with Undo if it has one. A failure rejects, for a form to show. */
export function useSave(): (operation: Operation, message: string) => Promise<void> {
  const dispatch = useAppDispatch();
  const attempt = useAttempt();
  const toast = useToast();
  return useCallback(
    async (operation, message) => {
      const undo = await dispatch(operation);
      toast(message, undo ? { action: { label: t('common.undo'), onPress: () => attempt(undo) } } : {});
    },
    [attempt, dispatch, toast],
  );
}

/** As `useSave`, outside a form: a failure is toasted too. Resolves to whether it worked. */
export function useUndoable(): (operation: Operation, message: string) => Promise<boolean> {
  const save = useSave();
  const run = useToastOnFailure();
  return useCallback((operation, message) => run(() => save(operation, message)), [run, save]);
}
