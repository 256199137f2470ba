import { beforeEach, expect } from 'vitest';
import { ok } from './client';
import { useNotifyingServer } from './notifications';
import { boxAround } from './person';
import type { Person } from './testServer';

/** A Monday, four weeks before Europe's clocks go forward. */
export const MARCH_1 = Date.parse('2027-03-01T12:00:00Z');

/** Each test starts on 1 March, with a spot of its own in Berlin's time zone. */
export function useEventServer() {
  const { app, inbox, sentTo } = useNotifyingServer();
  const spot = { lat: 51, lon: 8 };
  beforeEach(() => {
    spot.lon += 0.1;
    app.clock.set(MARCH_1);
  });

  return {
    app,
    spot,
    async venue(fields = {}) {
      const [ana, ben] = await app.people(2);
      return { ana, ben, place: await ana.addPlace({ name: 'Marktplatz', ...spot, ...fields }) };
    },
    /** Every page of the Events tab. */
    async listed(person: Person, degrees = 0.02) {
      const events = [];
      for (let cursor = ''; cursor !== null;) {
        const page = await ok(
          person.get(`/events?bbox=${boxAround(spot, degrees)}&cursor=${cursor}`),
        );
        events.push(...page.items);
        cursor = page.next_cursor;
      }
      return events;
    },
    /** What has been pushed to someone, once every reminder that is due has gone out. */
    async heardBy(person: Person) {
      const due = () =>
        app.sql('SELECT FROM interests WHERE remind_at <= $1', [new Date(app.clock.now())]);
      await expect.poll(due, { timeout: 5000 }).toEqual([]);
      // What the test before raised as it ended would never fall due, now that the clock is set back.
      await app.sql('UPDATE notifications SET send_at = NULL WHERE created_at > $1', [
        new Date(app.clock.now()),
      ]);
      await inbox(person);
      return sentTo(person).map(({ title, body }) => `${title}: ${body}`.replace(/\s/g, ' '));
    },
  };
}

export const startsOf = dates => dates.map(date => date.starts_at.slice(5, 16));
