/** Waits for work, but no longer than this. The work goes on, and a later failure is not thrown. */
export function endsWithin(ms: number, work: Promise<unknown>) {
  return new Promise<boolean>((resolve, reject) => {
    const timer = setTimeout(resolve, ms, false);
    void work.then(() => resolve(true), reject).finally(() => clearTimeout(timer));
  });
}
