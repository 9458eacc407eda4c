import { useRef, useState } from 'react';
import { describeError } from '../../services/wording/i18n';

type Task = {
  isBusy: boolean;
  /** Why the last run failed. */
  error: string | null;
  /** Does nothing while a run is under way, so a double tap saves once. */
  run: (work: () => unknown) => Promise<void>;
};

/** Runs work that may fail, and turns the failure into a message for the user. */
export function useTask(onError?: (message: string) => void): Task {
  const isRunning = useRef(false);
  const [isBusy, setBusy] = useState(false);
  const [error, setError] = useState<string | null>(null);

  async function run(work: () => unknown): Promise<void> {
    if (isRunning.current) return;
    isRunning.current = true;
    setBusy(true);
    setError(null);
    try {
      await work();
    } catch (failure) {
      (onError ?? setError)(describeError(failure));
    } finally {
      isRunning.current = false;
      setBusy(false);
    }
  }
  return { isBusy, error, run };
}

/** Lets a busy indicator reach the screen before long work holds the thread. */
export const afterPaint = (): Promise<void> =>
  new Promise((resolve) => requestAnimationFrame(() => setTimeout(resolve)));
