import { setImmediate } from "node:timers/promises";

const TIME_SLICE_MS = 5;

/** Iterates over `items` and yields to the event loop after each time slice, so that a long loop blocks no request. */
export async function* iterateInTimeSlices<Item>(items: Iterable<Item> | AsyncIterable<Item>): AsyncGenerator<Item> {
  let deadline = performance.now() + TIME_SLICE_MS;
  for await (const item of items) {
    yield item;
    if (performance.now() < deadline) continue;
    await setImmediate();
    deadline = performance.now() + TIME_SLICE_MS;
  }
}
