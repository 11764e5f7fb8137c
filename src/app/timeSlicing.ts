import { sleep } from './sleep';

const TIME_SLICE_MS = 8;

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
