import { Readable } from 'node:stream';
import { foldNames } from '@askyonder/core';
import { inTransaction } from '../../src/db/pool';
import { importCalendar } from '../../src/events/importer/importCalendar';
import { readCalendar } from '../../src/events/importer/readCalendar';
import { useEventServer } from './events';

/** An entry with a title, and a start unless `lines` has one. Its UID is its title. */
export function vevent(title: string, ...lines: string[]) {
  const usual = [`UID:${title}`, `SUMMARY:${title}`, 'DTSTART:20270320T090000Z'].filter(
    line => !lines.some(given => given.startsWith(line.split(':')[0])),
  );
  return ['BEGIN:VEVENT', ...usual, ...lines, 'END:VEVENT'].join('\r\n');
}

export const vcalendar = (...parts: string[]) =>
  ['BEGIN:VCALENDAR', 'VERSION:2.0', ...parts, 'END:VCALENDAR', ''].join('\r\n');

export function useCalendarServer() {
  const server = useEventServer();
  const { app, venue, listed } = server;
  return {
    ...server,
    /** A place as the place importer makes it. Gives its id. */
    async knownPlace(place): Promise<string> {
      const [{ id }] = await app.sql(
        `INSERT INTO places (name, street, lat, lon, folded_name, created_at)
        SELECT name, street, lat, lon, folded_name, now()
        FROM json_populate_record(NULL::places, $1) RETURNING id`,
        [{ ...place, folded_name: foldNames([place.name]) }],
      );
      return id;
    },
    /** A source of the test's own, whose events fall back on one place unless told otherwise. */
    async library() {
      const { ben, place } = await venue();
      async function load(parts: string[] | Buffer, options = {}) {
        const bytes = Array.isArray(parts) ? Buffer.from(vcalendar(...parts)) : parts;
        const calendar = await readCalendar(Readable.from([bytes]));
        const usual = {
          source: `Library ${place.id.slice(0, 8)}`,
          placeId: place.id,
          now: new Date(app.clock.now()),
        };
        return inTransaction(app.server().pool, db =>
          importCalendar(db, calendar, { ...usual, ...options }),
        );
      }
      /** Imports twice, checks that the second run changes nothing, and lists the events. */
      async function shown(...parts: string[]) {
        await load(parts);
        const { added, moved, updated, cancelled } = await load(parts);
        if (added + moved + updated + cancelled > 0) throw new Error('The second run made changes');
        return listed(ben);
      }
      return { ben, place, load, shown };
    },
  };
}
