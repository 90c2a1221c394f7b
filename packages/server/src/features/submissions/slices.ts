const SHORTEST_SLICE_MS = 0.3;
const LONGEST_SLICE_MS = 5;

/**
 * Runs short bursts of computing a few at a time, and lets the event loop turn in between. Otherwise a
 * hundred signature checks in a row keep the database's reply waiting, with the append lock held.
 * Within bounds, a slice lasts as long as the turn before it, so other requests cannot starve this work.
 */
export function inSlices<In, Out>(work: (item: In) => Out): (item: In) => Promise<Out> {
  const waiting: (() => void)[] = [];
  let restedFrom = 0;

  function runSlice(): void {
    const start = performance.now();
    const end = start + Math.min(LONGEST_SLICE_MS, Math.max(SHORTEST_SLICE_MS, start - restedFrom));
    while (waiting.length > 0 && performance.now() < end) waiting.shift()?.();
    if (waiting.length > 0) rest();
  }

  function rest(): void {
    restedFrom = performance.now();
    setImmediate(runSlice);
  }

  return (item) =>
    new Promise((resolve, reject) => {
      if (waiting.length === 0) rest();
      waiting.push(() => {
        try {
          resolve(work(item));
        } catch (error) {
          reject(error);
        }
      });
    });
}
