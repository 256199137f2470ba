// Each purge of the change log deletes what had committed by the one before, so a server that has
// missed only one has lost nothing.
import { ORIGIN } from '../db/changeLog';
import { statement, type Queryable } from '../db/statement';
import { deleteSome } from './purge';

const countPurge = statement(`
  INSERT INTO changes_purged AS last (purges, snapshot, origin) VALUES (1, pg_current_snapshot(), ${ORIGIN})
  ON CONFLICT (only_row) DO UPDATE
    SET purges = last.purges + 1, snapshot = excluded.snapshot, origin = excluded.origin
  RETURNING (SELECT snapshot FROM changes_purged WHERE origin = ${ORIGIN}) AS previous`).rows<{
  previous: string | null;
}>();

const FROM_A_BUSIER_DATABASE = 'made_by >= pg_snapshot_xmax((SELECT pg_current_snapshot()))';

const deleteOld = statement(
  deleteSome('changes', `pg_visible_in_snapshot(made_by, $previous) OR ${FROM_A_BUSIER_DATABASE}`),
  { prepare: false },
);

export const CHANGE_JOBS = {
  async changes(db: Queryable) {
    const { previous } = await countPurge.one(db);
    while (await deleteOld.run(db, { previous }));
  },
};
