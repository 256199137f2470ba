// Most values are as plain as `Mo-Fr 09:00-17:00; Sa 10:00-14:00`, and the library takes a millisecond
// over each. A test holds this reader to the library's results.
const DAYS = ['Su', 'Mo', 'Tu', 'We', 'Th', 'Fr', 'Sa'];
const A_DAY = 24 * 60;

const listOf = (item: string) => `${item}(?:, ?${item})*`;
const DAY = `(?:${DAYS.join('|')})`;
const TIME = '(?:[01]?\\d|2[0-3]):[0-5]\\d';
const RULE = new RegExp(
  `^(?:(${listOf(`${DAY}(?:-${DAY})?`)}) )?(${listOf(`${TIME}-(?:${TIME}|24:00)`)}|off|closed)$`,
);

/** In minutes from midnight. */
type Span = { opens: number; closes: number };

function daysIn(list: string) {
  return list.split(/, ?/).flatMap(range => {
    const [first = 0, last = first] = range.split('-').map(day => DAYS.indexOf(day));
    return DAYS.slice(0, ((last - first + 7) % 7) + 1).map((_, later) => (first + later) % 7);
  });
}

const spansIn = (list: string) =>
  [...list.matchAll(/(\d+):(\d+)-(\d+):(\d+)/g)].map(([, hour, minute, lastHour, lastMinute]) => ({
    opens: 60 * Number(hour) + Number(minute),
    closes: 60 * Number(lastHour) + Number(lastMinute) || A_DAY,
  }));

/** When it is open on each day, from Sunday. Nothing if the value needs the library. */
export function plainWeek(value: string) {
  const rules = value === '24/7' ? ['00:00-24:00'] : value.split(/; ?/);
  const week = DAYS.map((): Span[] => []);
  for (const rule of rules) {
    const [, dayList, times] = RULE.exec(rule) ?? [];
    if (!times || (!dayList && rules.length > 1)) return undefined;
    const [days, spans] = [daysIn(dayList ?? 'Su-Sa'), spansIn(times)];
    const overnight = spans.filter(({ opens, closes }) => closes <= opens);
    // A rule replaces all that was said of its days, even the small hours of the night before.
    for (const day of days) {
      week[day] = spans.map(span => (overnight.includes(span) ? { ...span, closes: A_DAY } : span));
    }
    for (const day of days)
      week[(day + 1) % 7]?.push(...overnight.map(span => ({ ...span, opens: 0 })));
  }
  const isEverOpen = week.some(spans => spans.length > 0);
  return isEverOpen ? week.map(spans => spans.sort((a, b) => a.opens - b.opens)) : undefined;
}

export type PlainWeek = NonNullable<ReturnType<typeof plainWeek>>;
