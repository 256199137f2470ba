import type { Queryable } from '../../db/statement';
import { finishImport, saveStaged } from './saving';
import { createSkipTally, ROWS_LISTED } from './skipTally';
import type { SourceRow } from './sourceRow';
import * as staging from './staging';
import { findStrays } from './strays';

const BATCH_SIZE = 1000;

interface Options {
  fileName: string;
  /** Told what share of the places has been saved, once they have all been read. */
  onSaved?(fraction: number): void;
}

async function stageAll(db: Queryable, rows: AsyncIterable<SourceRow>) {
  const skips = createSkipTally();
  const batch = [];
  let staged = 0;
  await staging.openStaging(db);
  // The database stores one batch while the next is read.
  let storing = Promise.resolve(0);
  for await (const { row, place } of rows) {
    if (typeof place === 'string') skips.add(place, row);
    else batch.push(staging.toStagedRow(row, place));
    if (batch.length === BATCH_SIZE) {
      staged += await storing;
      storing = staging.stage(db, batch.splice(0));
      // A failure is thrown where it is awaited, and must not count as unhandled until then.
      storing.catch(() => undefined);
    }
  }
  staged += (await storing) + (await staging.stage(db, batch));

  const repeats = await staging.dropRepeats(db, ROWS_LISTED);
  const reasons = skips.list();
  if (repeats.count > 0) reasons.push({ reason: 'repeated', ...repeats });
  return { total: staged - repeats.count, reasons };
}

/** Adds new places and updates known ones. Call it in a transaction. */
export async function storePlaces(
  db: Queryable,
  rows: AsyncIterable<SourceRow>,
  { fileName, onSaved }: Options,
) {
  const { total, reasons } = await stageAll(db, rows);
  const strays = await findStrays(db);
  await staging.matchWithPlaces(db, fileName);

  let [added, updated] = [0, 0];
  for await (const saved of saveStaged(db, BATCH_SIZE)) {
    added += saved.added;
    updated += saved.updated;
    onSaved?.((added + updated) / total);
  }
  await finishImport(db);
  const skipped = reasons.reduce((sum, { count }) => sum + count, 0);
  return { added, updated, skipped, reasons, strays };
}
