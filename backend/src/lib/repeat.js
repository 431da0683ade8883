import { setTimeout as delay } from 'node:timers/promises';

/** Repeats each `{ everyMs, run }` until the returned function is called, which resolves once none is running. */
export function repeatAll(tasks, input, onError) {
  const stopping = new AbortController();
  const { signal } = stopping;

  async function repeat({ everyMs, run }) {
    while (!signal.aborted) {
      await run(input).catch(onError);
      await delay(everyMs, undefined, { signal }).catch(() => {});
    }
  }

  const running = Promise.all(tasks.map(repeat));
  return () => {
    stopping.abort();
    return running;
  };
}
