/** Runs `work` on up to `limit` items at once and yields the results in order, reading no further ahead. */
export async function* inOrder<T, R>(
  items: AsyncIterable<T> | Iterable<T>,
  limit: number,
  work: (item: T) => Promise<R>,
): AsyncGenerator<R> {
  const running: Promise<R>[] = [];
  const failures: unknown[] = [];
  // What came before a failure of the source is still evidence.
  async function* untilFailure(): AsyncGenerator<T> {
    try {
      yield* items;
    } catch (error) {
      failures.push(error);
    }
  }
  for await (const item of untilFailure()) {
    const result = work(item);
    // It is awaited in its turn. Until then its failure must not count as unhandled.
    result.catch(() => {});
    running.push(result);
    if (running.length >= limit) yield* running.splice(0, 1);
  }
  yield* running;
  if (failures.length > 0) throw failures[0];
}
