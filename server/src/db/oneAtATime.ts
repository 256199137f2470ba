/** Each call is served by a run that starts after it. Calls that arrive during a run share the next. */
export function oneAtATime(work: () => Promise<void>, gather?: () => Promise<unknown>) {
  let last = Promise.resolve();
  let next: Promise<void> | undefined;

  async function runAfter(previous: Promise<void>) {
    await previous.catch(() => undefined);
    await gather?.();
    next = undefined;
    await work();
  }
  return () => (next ??= last = runAfter(last));
}
