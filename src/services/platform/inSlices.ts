/** Half a frame. */
const SLICE_MS = 8;

/** Takes steps a few milliseconds at a time, so that taps and keys are answered in between. Resolves to the last one taken. */
export async function inSlices<T>(
  steps: Iterable<T>,
  isEnough: (step: T) => boolean,
): Promise<T | undefined> {
  let last: T | undefined;
  let pauseAt = Date.now() + SLICE_MS;
  for (last of steps) {
    if (Date.now() >= pauseAt) {
      await new Promise<void>((resolve) => setTimeout(resolve));
      pauseAt = Date.now() + SLICE_MS;
    }
    if (isEnough(last)) break;
  }
  return last;
}
