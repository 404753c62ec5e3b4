const PAUSE_MS = 30;

/** Runs short steps with pauses between, so that taps get through. Returns how to stop. */
export function inSteps(startMs: number, steps: (() => unknown)[]) {
  const next = () => {
    steps.shift()?.();
    if (steps.length > 0) timer = setTimeout(next, PAUSE_MS);
  };
  let timer = setTimeout(next, startMs);
  return () => clearTimeout(timer);
}
