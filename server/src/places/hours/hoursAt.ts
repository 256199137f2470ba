import { setImmediate } from 'node:timers/promises';
import type { PlacePage, Point } from '@askyonder/core';
import { feature, iso1A2Code } from '@rapideditor/country-coder';
import { LRUCache } from 'lru-cache';
import pLimit from 'p-limit';
import { timeZoneAt } from '../timeZone';
import { quickTimetable, timetableByLibrary, type Locality, type Timetable } from './timetable';

export interface WithListedHours extends Point {
  opening_hours: string | null;
}

type PlaceHours = Pick<PlacePage, 'hours' | 'local_hours'>;

const NO_HOURS: PlaceHours = { hours: null, local_hours: null };

const timetables = new LRUCache<string, Timetable>({ max: 20_000 });
const oneAtATime = pLimit(1);

/** The point is rounded, so that neighbours with the same hours share a timetable. */
const localityOf = ({ lat, lon }: Point): Locality => ({
  lat: Math.round(lat * 10) / 10,
  lon: Math.round(lon * 10) / 10,
  timeZone: timeZoneAt({ lat, lon }),
  country: iso1A2Code([lon, lat])?.toLowerCase() ?? '',
  // Scotland, for one, has holidays of its own.
  region: feature([lon, lat], { level: 'territory' })?.properties.nameEn ?? '',
});

function remembered(key: string, now: number) {
  const known = timetables.get(key);
  return known && known.validFrom <= now && now < known.validUntil ? known : undefined;
}

function remember<Known extends Timetable | undefined>(key: string, timetable: Known) {
  timetables.set(key, timetable);
  return timetable;
}

function byLibrary(value: string, locality: Locality, now: number) {
  const key = `${Object.values(locality).join()} ${value}`;
  return remembered(key, now) ?? remember(key, timetableByLibrary(value, locality, now));
}

/**
 * A plain week is shared by a whole time zone. Any other is remembered by its exact point too, since
 * finding its country costs more than all the rest.
 */
function timetableAt(value: string, point: Point, now: number) {
  const timeZone = timeZoneAt(point);
  const inZone = `${timeZone} ${value}`;
  const atPoint = () => `${point.lat},${point.lon} ${value}`;
  // Each has a turn of the event loop to itself, so that other requests are served in between.
  async function workOut() {
    await setImmediate();
    const quick = remembered(inZone, now) ?? remember(inZone, quickTimetable(value, timeZone, now));
    return quick ?? remember(atPoint(), byLibrary(value, localityOf(point), now));
  }
  return remembered(inZone, now) ?? remembered(atPoint(), now) ?? oneAtATime(workOut);
}

export async function hoursAt(place: WithListedHours, now: Date): Promise<PlaceHours> {
  if (!place.opening_hours) return NO_HOURS;
  const { periods, days } = await timetableAt(place.opening_hours, place, now.getTime());
  const period = periods.find(({ until }) => now.getTime() < until);
  if (!period) return NO_HOURS;
  const { state, until, localUntil } = period;
  const next_change = localUntil && new Date(until).toISOString();
  const saysNothing = state === 'unsure' && days.every(({ spans }) => spans.length === 0);
  return {
    hours: state === 'unsure' ? null : { open_now: state === 'open', next_change },
    local_hours: saysNothing ? null : { next_change: localUntil, days },
  };
}
