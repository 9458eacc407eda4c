import { createContext, useContext, useRef, useState } from 'react';
import { describeError } from '../../services/wording/i18n';

/** Work that ends sooner shows no spinner, which would only flash. */
const BUSY_AFTER_MS = 150;

export type StillDuring = (work: () => Promise<unknown>) => Promise<unknown>;

/** Holds the screen still, so that a form or sheet that is about to close is not drawn again for what it saved. */
export const StillContext = createContext<StillDuring>((work) => work());

type Task = {
  isBusy: boolean;
  /** Why the last run failed. */
  error: string | null;
  /** Does nothing while a run is under way, so a double tap saves once. */
  run: (work: () => unknown) => Promise<void>;
  /** For a save that may close what it was made in. */
  runSave: (work: () => unknown) => Promise<void>;
  /** For work that holds the thread, after which a spinner would come too late. */
  runSlow: (work: () => unknown) => Promise<void>;
};

/** Lets a busy indicator reach the screen before long work holds the thread. */
const afterPaint = (): Promise<void> =>
  new Promise((resolve) => requestAnimationFrame(() => setTimeout(resolve)));

/** Runs work that may fail, and turns the failure into a message for the user. */
export function useTask(onError?: (message: string) => void): Task {
  const stillDuring = useContext(StillContext);
  const isRunning = useRef(false);
  const [isBusy, setBusy] = useState(false);
  const [error, setError] = useState<string | null>(null);

  async function run(work: () => unknown): Promise<void> {
    if (isRunning.current) return;
    isRunning.current = true;
    const timer = setTimeout(() => setBusy(true), BUSY_AFTER_MS);
    setError(null);
    try {
      await work();
    } catch (failure) {
      (onError ?? setError)(describeError(failure));
    } finally {
      isRunning.current = false;
      clearTimeout(timer);
      setBusy(false);
    }
  }

  const runSave = (work: () => unknown): Promise<void> => run(() => stillDuring(async () => work()));
  const runSlow = (work: () => unknown): Promise<void> =>
    run(() => {
      setBusy(true);
      return afterPaint().then(() => work());
    });
  return { isBusy, error, run, runSave, runSlow };
}
