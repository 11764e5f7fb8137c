import { sleep } from './sleep';

const TIME_SLICE_MS = 8;
const IDLE_TIMEOUT_MS = 250;

/** Resolves once the JavaScript thread has no tap to handle and nothing to render. Node has no idle callbacks. */
export function waitForIdle(): Promise<unknown> {
  if (typeof requestIdleCallback === 'undefined') return sleep(0);
  return new Promise((resolve) => requestIdleCallback(resolve, { timeout: IDLE_TIMEOUT_MS }));
}

/** Collects the values of a lazy iterable, and yields the JavaScript thread after every time slice. */
export async function collectInSlices<Value>(iterable: Iterable<Value>): Promise<Value[]> {
  const values: Value[] = [];
  let sliceStartTime = Date.now();
  for (const value of iterable) {
    values.push(value);
    if (Date.now() - sliceStartTime >= TIME_SLICE_MS) {
      await sleep(0);
      sliceStartTime = Date.now();
    }
  }
  return values;
}
