/** Settles when nothing has right of way. */
let clear: Promise<unknown> = Promise.resolve();

const reads = new Set<AbortController>();

/** Gives `work` the whole of a thin connection: reads under way are broken off, and all of them wait for it. */
export function aheadOfReads<T>(work: () => Promise<T>): Promise<T> {
  for (const read of reads) read.abort();
  const result = work();
  clear = Promise.allSettled([clear, result]).then(() => undefined);
  return result;
}

/** Runs a read when the way is clear, and again if it is broken off, so its caller sees only a delay. */
export async function givingWay<T>(read: (brokenOff: AbortSignal) => Promise<T>): Promise<T> {
  const attempt = new AbortController();
  reads.add(attempt);
  try {
    await clear;
    if (!attempt.signal.aborted) return await read(attempt.signal);
  } catch (error) {
    if (!attempt.signal.aborted) throw error;
  } finally {
    reads.delete(attempt);
  }
  return givingWay(read);
}
