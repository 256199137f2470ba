import { importCalendar } from '@askyonder/server/events/importer/importCalendar';
import { readCalendar } from '@askyonder/server/events/importer/readCalendar';
import { Readable } from 'node:stream';
import type { Client } from 'pg';
import { placeNamed } from './places';
import { inDays } from './script';

/** An invented museum network's feed, as a calendar program would publish it today. */
function feed(now: number) {
  const at = (days: number, hour: number) =>
    new Date(inDays(days, hour)(now)).toISOString().replace(/[-:]|\.\d+/g, '');
  return `BEGIN:VCALENDAR
VERSION:2.0
PRODID:-//AskYonder//Demo//EN
X-WR-TIMEZONE:America/Montevideo
BEGIN:VEVENT
UID:guided-visit
DTSTART:${at(2, 15)}
DTEND:${at(2, 16)}
RRULE:FREQ=WEEKLY;INTERVAL=2;COUNT=4
SUMMARY:Guided visit: candombe in paint
LOCATION:Museo Figari
DESCRIPTION:<p>An hour with a curator\\, in <b>Spanish and English</b>.</p>
URL:https://example.org/museums/guided-visit
END:VEVENT
BEGIN:VEVENT
UID:printmaking
DTSTART:${at(9, 10)}
DTEND:${at(9, 13)}
SUMMARY:Printmaking for children
LOCATION:Room 4
DESCRIPTION:For ages 6 to 12. Wear something that can get inky.
END:VEVENT
END:VCALENDAR`;
}

export async function loadDemoCalendar(db: Client, now: number) {
  const calendar = await readCalendar(Readable.from([Buffer.from(feed(now))]));
  const placeId = (await placeNamed(db, 'Museo Figari'))?.id;
  await db.query('BEGIN');
  await importCalendar(db, calendar, { source: 'Old Town Museums', placeId, now: new Date(now) });
  await db.query('COMMIT');
}
