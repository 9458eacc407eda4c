/** After a touch or a key: long enough for the screen to answer it. */
const QUIET_MS = 300;

type Turn = { work: () => void; hasStarted: boolean };

const turns = new Set<Turn>();
let timer: ReturnType<typeof setTimeout> | undefined;
let lastInputAt = -Infinity;

function startNext(): void {
  const [turn] = turns;
  if (!turn || turn.hasStarted) return;
  if (Math.abs(Date.now() - lastInputAt) < QUIET_MS) return lookIn(QUIET_MS / 2);
  turn.hasStarted = true;
  turn.work();
}

function lookIn(ms: number): void {
  clearTimeout(timer);
  timer = setTimeout(startNext, ms);
}

/** Puts idle work off. */
export function noteInput(): void {
  lastInputAt = Date.now();
}

/** Runs work in its turn, once the user has let go for a moment. The result ends that turn, or gives it up. */
export function whenIdle(work: () => void): () => void {
  const turn = { work, hasStarted: false };
  turns.add(turn);
  lookIn(0);
  return () => {
    turns.delete(turn);
    if (turns.size > 0) lookIn(0);
  };
}
