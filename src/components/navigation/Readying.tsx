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
import { whenIdle } from '../../services/platform/idle';
import type { RootState } from '../../services/store/store';
import { rehearsalOf } from './rehearsal';
import { useAppNavigation } from './routes';
import { SCREENS } from './screens';

// Most of a first tap's time goes on running a screen's code for the first time. So while the app is idle each screen
// is rendered once and thrown away. React does that in slices, and drops it for a touch.

const NEVER = new Promise<null>(() => undefined);

/** Keeps what was rendered before it from ever being drawn, and so from running any effect. */
const Curtain = (): null => use(NEVER);

const NAMES = Object.keys(SCREENS) as (keyof typeof SCREENS)[];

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

export function Readying(): ReactElement | null {
  const [step, setStep] = useState(-1);
  useEffect(() => {
    if (step < NAMES.length) return whenIdle(() => startTransition(() => setStep(step + 1)));
  }, [step]);
  const name = NAMES[step];
  if (!name) return null;
  return (
    <ErrorBoundary key={name} fallback={null}>
      <Suspense>
        <Rehearsal name={name} />
        <Curtain />
      </Suspense>
    </ErrorBoundary>
  );
}
