import { DAY, MINUTE, type ListedDay, type Point } from '@askyonder/core';
import OpeningHours from 'opening_hours';
import {
  calendarOfProcess,
  quietlyInZone,
  steadyCalendar,
  type Calendar,
  type SteadyCalendar,
} from './calendars';
import { plainWeek, type PlainWeek } from './plainWeek';

/** OpenStreetMap's own limit, which also bounds the time that reading a value takes. */
const MAX_VALUE_LENGTH = 255;
const DAYS_LISTED = 7;

/** What hours depend on, besides their text: the clock, the sun and the public holidays. */
export interface Locality extends Point {
  timeZone: string;
  country: string;
  region: string;
}

interface Period {
  /** Unsure stands for the likes of "by appointment" and "until late". */
  state: 'open' | 'closed' | 'unsure';
  from: number;
  /** Infinity when nothing changes within a year. */
  until: number;
}

/** A place's hours, worked out for one of its days and the week that starts then. */
export interface Timetable {
  validFrom: number;
  validUntil: number;
  /** Both are empty when the hours cannot be read. */
  periods: (Period & { localUntil: string | null })[];
  days: ListedDay[];
}

const UNREADABLE: Timetable = { validFrom: -Infinity, validUntil: Infinity, periods: [], days: [] };

const withoutHolidays = (value: string) =>
  value
    .replace(/(?<=[a-z]),\s?[PS]H\b|\b[PS]H,/g, '')
    .split(/;|,(?=\s?[PS]H\b)/)
    .filter(rule => !/\b[PS]H\b/.test(rule))
    .join(';');

function parse(value: string, { lat, lon, country, region }: Locality) {
  // Whatever its types say, the library ignores a point that is not given as text.
  const point = { lat: String(lat), lon: String(lon) } as unknown as Point;
  const where = { ...point, address: { country_code: country, state: region } };
  // It also takes exponential time over leading spaces and semicolons.
  const read = (rules: string) => new OpeningHours(rules.replace(/^[\s;]+/, ''), where);
  try {
    return read(value);
  } catch {
    // Where it does not know the holidays, the ordinary week still holds.
    return read(withoutHolidays(value));
  }
}

/** `Su off` or `Dec-Mar` gives no hours, though by the letter it means never or day and night. */
const namesHours = (hours: OpeningHours) =>
  /\d:\d\d|24\/7|sunrise|sunset|dawn|dusk|^(closed|off)\b/.test(hours.prettifyValue());

const SHORT_SPAN =
  /(?<![\d:.])(\d\d?)(?:[:.]\d\d)? ?(?:am ?)?(?:\p{Pd}|to) ?([1-9])(?:[:.]\d\d)?(?![:.]?\d| ?[ap])/giu;

/** The library reads `9-5` as twenty hours, and `11:00-2:00` may be a lunch or a night. */
const mayMeanAfternoon = (value: string) =>
  [...value.matchAll(SHORT_SPAN)].some(
    ([, opens, closes]) => Number(closes) <= Number(opens) && Number(opens) <= 12,
  );

function periodsBetween(value: string, locality: Locality, start: number, end: number): Period[] {
  const horizon = new Date(start + 367 * DAY);
  const periods: Period[] = [];
  try {
    const hours = parse(value, locality);
    if (!namesHours(hours)) return [];
    const cursor = hours.getIterator(new Date(start));
    for (let from = start; from < Infinity;) {
      const state = cursor.getUnknown() ? 'unsure' : cursor.getState() ? 'open' : 'closed';
      const last = periods.at(-1);
      if (from >= end && state !== last?.state) break;
      const until = cursor.advance(horizon) ? cursor.getDate().getTime() : Infinity;
      // The library also stops where only a comment changes.
      if (state === last?.state) last.until = until;
      else periods.push({ state, from, until });
      from = until;
    }
    return periods;
  } catch {
    return [];
  }
}

/** An evening that runs past midnight belongs to the day it starts on. Longer spells are cut into days. */
function listDay(periods: Period[], { midnight, wallClock }: Calendar, day: number): ListedDay {
  const [start, end] = [midnight(day), midnight(day + 1)];
  const parts = periods
    .map(({ state, from, until }) =>
      until - from < DAY
        ? { state, from, until }
        : { state, from: Math.max(from, start), until: Math.min(until, end) },
    )
    .filter(({ from, until }) => from >= start && from < end && from < until);
  const timeOfDay = (time: number) => (time === end ? '24:00' : wallClock(time).slice(11));
  return {
    date: wallClock(start).slice(0, 10),
    spans: parts
      .filter(({ state }) => state === 'open')
      .map(({ from, until }) => ({ opens: timeOfDay(from), closes: timeOfDay(until) })),
    unsure: parts.some(({ state }) => state === 'unsure'),
  };
}

function layOut(periods: Period[], calendar: Calendar): Timetable {
  return {
    validFrom: calendar.midnight(0),
    validUntil: calendar.midnight(1),
    periods: periods.map(period => ({
      ...period,
      localUntil: period.until === Infinity ? null : calendar.wallClock(period.until),
    })),
    days: Array.from({ length: periods.length > 0 ? DAYS_LISTED : 0 }, (_, day) =>
      listDay(periods, calendar, day),
    ),
  };
}

/** Reads OpenStreetMap's `opening_hours` syntax. It takes about a millisecond. */
export const timetableByLibrary = (value: string, locality: Locality, now: number) =>
  quietlyInZone(locality.timeZone, () => {
    const calendar = calendarOfProcess(now);
    const [start, end] = [calendar.midnight(-1), calendar.midnight(DAYS_LISTED)];
    return layOut(periodsBetween(value, locality, start, end), calendar);
  });

function periodsOfWeek(week: PlainWeek, { midnight, weekday }: SteadyCalendar) {
  let last: Period = { state: 'closed', from: midnight(-1), until: midnight(-1) };
  const periods = [last];
  function goOn(state: Period['state'], until: number) {
    if (until <= last.until) return;
    if (state === last.state) last.until = until;
    else periods.push((last = { state, from: last.until, until }));
  }
  for (let day = -1; day <= DAYS_LISTED; day++) {
    for (const { opens, closes } of week.at((weekday + day) % 7) ?? []) {
      goOn('closed', midnight(day) + opens * MINUTE);
      goOn('open', midnight(day) + closes * MINUTE);
    }
  }
  if (last.until - last.from > 7 * DAY) last.until = Infinity;
  return periods;
}

/** Nothing when only the library can tell. */
export function quickTimetable(value: string, timeZone: string, now: number) {
  if (value.length > MAX_VALUE_LENGTH || mayMeanAfternoon(value)) return UNREADABLE;
  const week = plainWeek(value);
  const calendar = week && steadyCalendar(timeZone, now);
  return calendar && layOut(periodsOfWeek(week, calendar), calendar);
}
