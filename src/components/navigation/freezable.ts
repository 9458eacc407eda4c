import type { Store } from '@reduxjs/toolkit';

export type Freezable = Store & { setFrozen: (isFrozen: boolean) => void };

/** The same store, whose state can be held still. */
export function freezable(store: Store): Freezable {
  const listeners = new Set<() => void>();
  let held: unknown = null;
  return {
    ...store,
    getState: () => held ?? store.getState(),
    subscribe(listener) {
      listeners.add(listener);
      const unsubscribe = store.subscribe(() => held ?? listener());
      return () => {
        listeners.delete(listener);
        unsubscribe();
      };
    },
    setFrozen(isFrozen) {
      const isBehind = held !== null && held !== store.getState();
      held = isFrozen ? store.getState() : null;
      if (isBehind) for (const listener of listeners) listener();
    },
  };
}
