export type ToastOptions = {
  action?: { label: string; onPress: () => void };
  /** Stays longer. */
  isError?: boolean;
};
export type Message = ToastOptions & { text: string };
type Receiver = (message: Message) => void;

export type Inbox = {
  add: (message: Message) => void;
  latest: () => Message | null;
  subscribe: (onAdd: () => void) => () => void;
  /** Hands the waiting messages to the screen in sight. */
  deliver: () => void;
  /** Makes this the screen in sight, until the result is called. */
  listen: (receiver: Receiver) => () => void;
};

/** Holds messages until a screen is there to show them. */
export function createInbox(): Inbox {
  const waiting: Message[] = [];
  /** Raised since the last frame, so not yet seen. */
  const unseen = new Set<Message>();
  let current: Receiver | null = null;

  let latest: Message | null = null;
  let notify: (() => void) | null = null;

  function add(message: Message): void {
    waiting.push(message);
    unseen.add(message);
    // After the task that raised it, so that a form which closes in that task leaves it to the screen beneath.
    requestAnimationFrame(() => {
      unseen.delete(message);
      if (!waiting.includes(message)) return;
      latest = message;
      notify?.();
    });
  }

  function subscribe(onAdd: () => void): () => void {
    notify = onAdd;
    return () => (notify = null);
  }

  function deliver(): void {
    if (current) for (const message of waiting.splice(0)) current(message);
  }

  function listen(receiver: Receiver): () => void {
    const taken = [...waiting];
    current = receiver;
    deliver();
    return () => {
      // A screen that is replaced within the frame leaves them to the next.
      waiting.unshift(...taken.filter((message) => unseen.has(message)));
      if (current === receiver) current = null;
    };
  }

  return { add, latest: () => latest, subscribe, deliver, listen };
}
