import {
  createElement,
  startTransition,
  Suspense,
  use,
  useEffect,
  useState,
  type ComponentType,
  type ReactElement,
} from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { Provider, useStore } from 'react-redux';
import { idsOf } from '../../services/model/collections';
import type { StoredEmployment } from '../../services/model/records';
import { filledMonths } from '../../services/payroll/core/byMonth';
import { monthSpan, type Month } from '../../services/payroll/core/dates';
import { hoursTotalIn } from '../../services/payroll/ledger/hours';
import { whenIdle } from '../../services/platform/idle';
import { selectEmployment } from '../../services/store/employment';
import { selectActiveJob } from '../../services/store/selectors';
import type { RootState } from '../../services/store/store';
import { useInitial } from '../store';
import { rehearsalOf } from './rehearsal';
import { useAppNavigation } from './routes';
import { SCREENS } from './screens';

// Most of a first tap's time goes on running a screen's code for the first time. So while the app is idle each screen
// is rendered once and thrown away. React does that in slices, and drops it for a touch.

const NEVER = new Promise<null>(() => undefined);

/** Keeps what was rendered before it from ever being drawn, and so from running any effect. */
const Curtain = (): null => use(NEVER);

const STEPS = [...(Object.keys(SCREENS) as (keyof typeof SCREENS)[]), 'hours'] as const;

function Rehearsal({ name }: { name: keyof typeof SCREENS }): ReactElement {
  const live = useStore<RootState>();
  const navigation = useAppNavigation();
  const [{ state, params }] = useState(() => rehearsalOf(live.getState()));
  const [store] = useState(() => ({ ...live, getState: () => state }));
  const route = { key: name, name, params: params[name] };
  return (
    <Provider store={store}>
      {createElement(SCREENS[name]() as ComponentType<object>, { navigation, route } as object)}
    </Provider>
  );
}

function MonthOfHours({ employment, month }: { employment: StoredEmployment; month: Month }): null {
  hoursTotalIn(employment, monthSpan(month), []);
  for (const records of [employment.entries, employment.shifts]) idsOf(records[month] ?? []);
  return null;
}

/**
 * Benefits, checks and the claim then find years of hours summed, and a save finds their ids listed. React can stop
 * between one month and the next.
 */
function Hours(): ReactElement[] {
  const employment = useInitial((state) => {
    const job = selectActiveJob(state);
    return job && selectEmployment(state, job);
  });
  if (!employment) return [];
  return filledMonths(employment.entries, employment.shifts)
    .reverse()
    .map((month) => <MonthOfHours key={month} employment={employment} month={month} />);
}

export function Readying(): ReactElement | null {
  const [step, setStep] = useState(-1);
  useEffect(() => {
    if (step < STEPS.length) return whenIdle(() => startTransition(() => setStep(step + 1)));
  }, [step]);
  const name = STEPS[step];
  if (!name) return null;
  return (
    <ErrorBoundary key={name} fallback={null}>
      <Suspense>
        {name === 'hours' ? <Hours /> : <Rehearsal name={name} />}
        <Curtain />
      </Suspense>
    </ErrorBoundary>
  );
}
