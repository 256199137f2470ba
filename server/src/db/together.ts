import DataLoader from 'dataloader';

/** Calls that arrive in one turn of the event loop share a run, which gives a result for each. */
export function eachTurn<Call, Result>(run: (calls: readonly Call[]) => Promise<Result[]>) {
  const loader = new DataLoader(run, { cache: false, batchScheduleFn: setImmediate });
  return (call: Call) => loader.load(call);
}

/** The same for a query by ids. Each call gets the rows with its own. */
export function together<Row extends { id: string }>(
  select: (ids: readonly string[]) => Promise<Row[]>,
) {
  return eachTurn<string[], Row[]>(async calls => {
    const rows = new Map((await select(calls.flat())).map(row => [row.id, row]));
    return calls.map(ids => ids.flatMap(id => rows.get(id) ?? []));
  });
}
