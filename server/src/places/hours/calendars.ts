import { DAY, MINUTE } from '@askyonder/core';

/**
 * The library knows only the process's time zone, and prints some of the errors that it throws.
 * `work` is synchronous, so no other code sees either change.
 */
export function quietlyInZone<Result>(timeZone: string, work: () => Result) {
  const ownZone = process.env.TZ ?? Intl.DateTimeFormat().resolvedOptions().timeZone;
  const { error } = console;
  process.env.TZ = timeZone;
  console.error = () => undefined;
  try {
    return work();
  } finally {
    process.env.TZ = ownZone;
    console.error = error;
  }
}

/** As 2027-03-28T09:30. */
const wallClock = (time: number, aheadMs: number) =>
  new Date(time + aheadMs).toISOString().slice(0, 16);

/** The days around one day, in some time zone. */
export interface Calendar {
  midnight(daysOn: number): number;
  wallClock(time: number): string;
}

const aheadOfUtc = (time: number) => -new Date(time).getTimezoneOffset() * MINUTE;

export function calendarOfProcess(now: number): Calendar {
  const today = new Date(now);
  return {
    midnight: daysOn =>
      new Date(today.getFullYear(), today.getMonth(), today.getDate() + daysOn).getTime(),
    wallClock: time => wallClock(time, aheadOfUtc(time)),
  };
}

/** One whose days are all 24 hours long, so that it needs no time zone. */
export interface SteadyCalendar extends Calendar {
  /** Sunday is 0. */
  weekday: number;
}

/** A week is listed, and its last evening may run into the day after. */
const DAYS_AHEAD = 8;

const lastDayIn = new Map<string, { from: number; until: number; steady?: SteadyCalendar }>();

function dayOfProcess(now: number) {
  const { midnight } = calendarOfProcess(now);
  const [from, aheadMs] = [midnight(0), aheadOfUtc(now)];
  const steady: SteadyCalendar = {
    midnight: daysOn => from + daysOn * DAY,
    wallClock: time => wallClock(time, aheadMs),
    weekday: new Date(now).getDay(),
  };
  const days = Array.from({ length: DAYS_AHEAD + 3 }, (_, index) => index - 2);
  const isSteady = days.every(day => aheadOfUtc(steady.midnight(day)) === aheadMs);
  return { from, until: midnight(1), steady: isSteady ? steady : undefined };
}

/** Nothing in the days around a clock change. */
export function steadyCalendar(timeZone: string, now: number) {
  let day = lastDayIn.get(timeZone);
  if (!day || now < day.from || now >= day.until) {
    day = quietlyInZone(timeZone, () => dayOfProcess(now));
    lastDayIn.set(timeZone, day);
  }
  return day.steady;
}
