import DataLoader from 'dataloader';

/** Calls that arrive in one turn of the event loop share a query. Each gets the rows with its ids. */
export function together<Row extends { id: string }>(
  select: (ids: readonly string[]) => Promise<Row[]>,
) {
  const loader = new DataLoader<string[], Row[]>(
    async calls => {
      const rows = new Map((await select(calls.flat())).map(row => [row.id, row]));
      return calls.map(ids => ids.flatMap(id => rows.get(id) ?? []));
    },
    { cache: false, batchScheduleFn: setImmediate },
  );
  return (ids: string[]) => loader.load(ids);
}
