import type { Steps } from '../core/exchange/steps';

const TIME_SLICE_MS = 12;
const IDLE_TIMEOUT_MS = 50;

/**
 * Android suspends timers in the background, where the app syncs on leaving, but it still runs
 * idle callbacks. Safari and Node have only timers.
 */
function yieldToEventLoop(): Promise<unknown> {
  return new Promise((resolve) => {
    if ('requestIdleCallback' in globalThis) {
      requestIdleCallback(resolve, { timeout: IDLE_TIMEOUT_MS });
    } else {
      setTimeout(resolve, 0);
    }
  });
}

/** Pauses `steps` about once a frame. Hermes has no JIT, so in one run they would block touch handling. */
export async function runInTimeSlices<Result>(steps: Steps<Result>): Promise<Result> {
  let sliceStartMs = performance.now();
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
    if (performance.now() - sliceStartMs < TIME_SLICE_MS) continue;
    await yieldToEventLoop();
    sliceStartMs = performance.now();
  }
}
