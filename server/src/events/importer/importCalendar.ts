import type { Queryable } from '../../db/statement';
import { cancelDates } from '../changes';
import { tellThoseInterested } from '../reminders';
import type { SkipReason } from './limits';
import { matchDates, sortMissing } from './match';
import { keepsStartedEvents } from './occurrences';
import type { Calendar } from './readCalendar';
import {
  addDates,
  changeDates,
  eraseDates,
  openSource,
  relinkDates,
  storedDates,
  type Stored,
} from './store';
import { storeVenues, venueFinder } from './venues';
import { wantedDates, type Skipped, type Wanted } from './wanted';

function changeOf(date: Wanted, post: Stored) {
  if (date.cancelled) return post.cancelled ? 'unchanged' : 'cancelled';
  const isWhereItWas =
    date.venue.id === post.place_id &&
    (['starts_at', 'ends_at', 'start_date', 'cancelled'] as const).every(
      field => date[field] === post[field],
    );
  if (!isWhereItWas) return 'moved';
  return date.title === post.title && date.body === post.body ? 'unchanged' : 'updated';
}

/** For each reason, how many events were skipped, and what they are called. The commonest come first. */
function tally(skipped: Skipped[]) {
  const reasons = new Map<SkipReason, Map<string, number>>();
  for (const { reason, label } of skipped) {
    const labels = reasons.get(reason) ?? new Map<string, number>();
    reasons.set(reason, labels.set(label, (labels.get(label) ?? 0) + 1));
  }
  return Array.from(reasons, ([reason, labels]) => ({
    reason,
    count: [...labels.values()].reduce((sum, count) => sum + count),
    labels: Array.from(labels, ([label, count]) => ({ label, count })).sort(
      (a, b) => b.count - a.count,
    ),
  }));
}

interface ImportOptions {
  source: string;
  /** Where events go that name no known place. */
  placeId?: string;
  now: Date;
}

const idsOf = (dates: { id: string }[]) => dates.map(({ id }) => id);

/** Makes a source's events match its calendar. Call it in a transaction. */
export async function importCalendar(
  db: Queryable,
  calendar: Calendar,
  { source, placeId, now }: ImportOptions,
) {
  const sourceId = await openSource(db, source, now);
  const stored = await storedDates(db, { sourceId, now });
  const entries = [...calendar.events.values()].flat();
  const { wanted, skipped } = await wantedDates(calendar, {
    now: now.getTime(),
    findVenue: await venueFinder(db, { id: sourceId, name: source, entries }, placeId),
    storedUids: new Set(stored.map(({ uid }) => uid)),
  });

  const { pairs, missing } = matchDates(wanted, stored);
  const { madePrivate, calledOff } = sortMissing(missing, skipped, {
    now: now.getTime(),
    keepsStarted: keepsStartedEvents(calendar.events.values(), now.getTime()),
  });
  const known = Array.from(pairs, ([date, post]) => ({ date, post, change: changeOf(date, post) }));
  const rowsWhere = (test: (pair: (typeof known)[number]) => boolean) =>
    known.filter(test).map(({ date, post }) => ({ ...date, id: post.id }));
  const moved = rowsWhere(({ change }) => change === 'moved');
  const updated = rowsWhere(({ change }) => change === 'updated');
  const cancelled = idsOf([...rowsWhere(({ change }) => change === 'cancelled'), ...calledOff]);
  const added = wanted.filter(date => date.isCurrent && !pairs.has(date));

  await storeVenues(
    db,
    [...added, ...moved].map(({ venue }) => venue),
    now,
  );
  await relinkDates(
    db,
    rowsWhere(({ date, post }) =>
      (['uid', 'slot', 'location', 'by_name'] as const).some(field => date[field] !== post[field]),
    ),
  );
  await eraseDates(db, idsOf(madePrivate));
  await addDates(db, sourceId, added, now);
  await changeDates(db, [...moved, ...updated], now);
  await tellThoseInterested(db, idsOf(moved), now);
  await cancelDates(db, cancelled, now);

  const addedCancelled = added.filter(date => date.cancelled).length;
  return {
    source,
    source_id: sourceId,
    added: added.length - addedCancelled,
    moved: moved.length,
    updated: updated.length,
    cancelled: cancelled.length + addedCancelled,
    erased: madePrivate.length,
    unchanged: known.filter(({ change }) => change === 'unchanged').length,
    skipped: skipped.length,
    reasons: tally(skipped),
  };
}

export type ImportSummary = Awaited<ReturnType<typeof importCalendar>>;
