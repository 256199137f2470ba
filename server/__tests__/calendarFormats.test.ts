import { countCharacters } from '@askyonder/core';
import { expect, test } from 'vitest';
import { useCalendarServer, vcalendar, vevent } from './support/calendars';
import { startsOf } from './support/events';
import { northOf } from './support/person';

const { app, spot, library, knownPlace, listed } = useCalendarServer();

const BERLIN = 'DTSTART;TZID=Europe/Berlin:20270316T180000';
const weekly = (...lines) => vevent('Choir', BERLIN, 'RRULE:FREQ=WEEKLY;UNTIL=20270406', ...lines);
const override = (day, ...lines) =>
  vevent('Choir', `RECURRENCE-ID;TZID=Europe/Berlin:${day}T180000`, ...lines);
const at = (start, ...lines) => vevent('Talk', `DTSTART${start}`, ...lines);
const OWN_ZONE =
  'BEGIN:VTIMEZONE\nTZID:Office\nBEGIN:STANDARD\nDTSTART:16010101T000000\nTZOFFSETFROM:+0530\nTZOFFSETTO:+0530\nEND:STANDARD\nEND:VTIMEZONE';

test.each([
  [
    'a clock change, until a date that counts',
    [weekly()],
    '03-16T17:00 03-23T17:00 03-30T16:00 04-06T16:00',
  ],
  [
    'exceptions in a zone, in UTC and as a date',
    [
      weekly(
        'EXDATE;TZID=Europe/Berlin:20270316T180000',
        'EXDATE:20270330T160000Z',
        'EXDATE;VALUE=DATE:20270406',
      ),
    ],
    '03-23T17:00',
  ],
  [
    'a moved and a cancelled date',
    [
      override('20270323', 'DTSTART:20270324T100000Z'),
      weekly(),
      override('20270330', 'STATUS:CANCELLED'),
    ],
    '03-16T17:00 03-24T10:00 04-06T16:00',
  ],
  [
    'a move of the rest',
    [
      weekly(),
      vevent(
        'Choir',
        'RECURRENCE-ID;RANGE=THISANDFUTURE:20270323T170000Z',
        'DTSTART;TZID=Europe/Berlin:20270324T200000',
      ),
    ],
    '03-16T17:00 03-24T19:00 03-31T18:00 04-07T18:00',
  ],
  [
    'a date whose series is not in the file',
    [override('20270323', 'DTSTART:20270324T100000Z')],
    '03-24T10:00',
  ],
  [
    'UNTIL in UTC',
    [vevent('Choir', BERLIN, 'RRULE:FREQ=WEEKLY;UNTIL=20270330T155959Z')],
    '03-16T17:00 03-23T17:00',
  ],
  [
    'extra dates',
    [vevent('Choir', BERLIN, 'RDATE:20270316T170000Z,20270501T080000Z')],
    '03-16T17:00 05-01T08:00',
  ],
  [
    'two versions',
    [at(':20270402T100000Z', 'SEQUENCE:2'), at(':20270401T100000Z', 'SEQUENCE:1')],
    '04-02T10:00',
  ],
  ['a Windows zone', [at(';TZID=GMT Standard Time:20270501T180000')], '05-01T17:00'],
  [
    'an undefined IANA zone',
    [at(';TZID=/example.org/2027/Asia/Tokyo:20270501T180000')],
    '05-01T09:00',
  ],
  ['a zone that the file defines', [OWN_ZONE, at(';TZID=Office:20270501T180000')], '05-01T12:30'],
  [
    'its own zone under a look-alike name',
    [OWN_ZONE.replace('Office', 'Europe/lisbon'), at(';TZID=Europe/lisbon:20270501T180000')],
    '05-01T12:30',
  ],
  ['an offset as a zone', [at(';TZID=UTC-3:20270501T180000')], '05-01T21:00'],
  ['no zone', [at(':20270501T180000')], '05-01T16:00'],
  ['an unknown zone', [at(';TZID=constructor:20270501T180000')], '05-01T16:00'],
  [
    "the calendar's zone",
    ['X-WR-TIMEZONE:Eastern Time (US & Canada)', at(':20270501T180000')],
    '05-01T22:00',
  ],
  [
    "UTC in the calendar's zone",
    ['X-WR-TIMEZONE:Europe/Berlin', at(':20270323T170000Z', 'RRULE:FREQ=WEEKLY;COUNT=2')],
    '03-23T17:00 03-30T16:00',
  ],
])('a calendar with %s has the right times', async (_name, parts, starts) => {
  const { shown } = await library();
  expect(startsOf(await shown(...parts)).join(' ')).toBe(starts);
});

test('an all-day entry ends the day before its DTEND, and a length may be a DURATION', async () => {
  const { shown } = await library();
  expect(
    await shown(
      vevent('May Day', 'DTSTART;VALUE=DATE:20270501', 'DTEND;VALUE=DATE:20270502'),
      vevent('Fair', 'DTSTART:20270508', 'DURATION:P2D'),
      vevent('Talk', 'DTSTART:20270510T100000Z', 'DURATION:PT90M'),
    ),
  ).toMatchObject([
    {
      all_day: true,
      start_date: '2027-05-01',
      end_date: '2027-05-01',
      starts_at: '2027-04-30T22:00:00.000Z',
    },
    { all_day: true, start_date: '2027-05-08', end_date: '2027-05-09' },
    { all_day: false, ends_at: '2027-05-10T11:30:00.000Z' },
  ]);
});

test('long text is cut at a word and keeps its link, and HTML becomes plain', async () => {
  const { shown } = await library();
  const [long, marked] = await shown(
    vevent(
      'An evening of readings '.repeat(4),
      `DESCRIPTION:${'Poems and prose. '.repeat(40)} https://example.org/tickets`,
    ),
    at(
      ':20270401T100000Z',
      'DESCRIPTION:<p>Tea &amp\\; <a href="https://example.org/cake">cake</a></p><script>x()</script>',
    ),
  );
  expect(long.title).toBe('An evening of readings An evening of readings An evening of…');
  expect(long.body).toMatch(/ (Poems|and|prose\.)…\n\nhttps:\/\/example.org\/tickets$/);
  expect(countCharacters(long.body)).toBeLessThanOrEqual(500);
  expect(marked.body).toBe('Tea & cake https://example.org/cake');
});

test('a file as it is really saved is read whole', async () => {
  const { ben, load } = await library();
  const bytes = Buffer.from(
    `\ufeff${vcalendar(vevent('Café', 'DESCRIPTION:One\nand two', ''))}`.replaceAll('\r\n', '\n'),
  );
  const inLetter = bytes.lastIndexOf(0xa9);
  await load(
    Buffer.concat([bytes.subarray(0, inLetter), Buffer.from('\n '), bytes.subarray(inLetter)]),
  );
  expect(await listed(ben)).toMatchObject([{ title: 'Café', body: 'One\nand two' }]);
});

test('an event goes to its GEO, else the place that it names, else --place', async () => {
  const { place, shown } = await library();
  const [hall, field] = [
    { name: 'Town Hall', street: 'High Street', ...northOf(spot, 500) },
    northOf(spot, 1000),
  ];
  await knownPlace(hall);
  const wheres = [
    [`GEO:${field.lat};${field.lon}`, 'LOCATION:Fairground\\, Mill Lane'],
    ['LOCATION:Town Hall\\, 1 High St\\, Springfield'],
    ['LOCATION:Town Hall', 'GEO:0;0'],
    ['LOCATION:Room 4'],
    ['LOCATION:Fairground'],
    ['LOCATION:Annex\\, https://annex.example'],
    ['LOCATION:Town Hall\\, https://example.zoom.us/j/1'],
    ['LOCATION:Join us at https://example.zoom.us/j/1'],
    ['LOCATION:https://stream.example'],
  ];
  const events = await shown(
    ...wheres.map((lines, index) =>
      vevent(`Talk ${index}`, `DTSTART:2027040${index + 1}T100000Z`, ...lines),
    ),
  );
  expect(events).toMatchObject([
    { place: { name: 'Fairground', ...field }, body: '' },
    { place: { name: 'Town Hall' }, body: '' },
    { place: { name: 'Town Hall' } },
    { place_id: place.id, body: 'Room 4' },
    { place_id: place.id },
    { place_id: place.id, body: 'Annex' },
    { place: { name: 'Town Hall' } },
  ]);
});

test('a GEO is the nearest known place within five metres, even across 180°', async () => {
  const { load } = await library();
  await knownPlace({ name: 'Jetty', lat: -16, lon: 179.99999 });
  await knownPlace({ name: 'Kiosk', lat: -16.00003, lon: -179.99999 });
  await load([
    vevent('Regatta', 'GEO:-16;-179.99999'),
    vevent('Swim', 'GEO:-15.99994;179.99999', 'LOCATION:Cove'),
  ]);
  expect(
    await app.sql(`SELECT title, name FROM posts JOIN places ON places.id = place_id
      WHERE title IN ('Regatta', 'Swim') ORDER BY title`),
  ).toEqual([
    { title: 'Regatta', name: 'Jetty' },
    { title: 'Swim', name: 'Cove' },
  ]);
});

test('what is not for the map is skipped by reason, and costs no other entry', async () => {
  const { ben, load } = await library();
  const here = `GEO:${spot.lat};${spot.lon}`;
  const summary = await load(
    [
      vevent('Call', 'LOCATION:https://example.zoom.us/j/123', here),
      vevent('Stand-up', 'LOCATION:Microsoft Teams Meeting'),
      vevent('Dentist', 'CLASS:PRIVATE', here),
      vevent('Chess', 'LOCATION:Room 4'),
      vevent('Tick', 'RRULE:FREQ=SECONDLY', here),
      vevent('Tock', 'RRULE:FREQ=HOURLY', here),
      vevent('Broken', 'DTSTART:20270231T100000', here),
      vevent('Era', 'DTEND:20290101T000000Z', here),
      vevent('Past', 'DTSTART:20200101T100000Z'),
      vevent('Story time', 'DTSTART:19900101T150000Z', 'RRULE:FREQ=DAILY', here),
    ],
    { placeId: undefined },
  );
  expect(
    Object.fromEntries(
      summary.reasons.map(({ reason, labels }) => [reason, labels.map(({ label }) => label)]),
    ),
  ).toEqual({
    online: ['Call', 'Stand-up'],
    private: [''],
    no_place: ['Room 4'],
    too_frequent: ['Tick', 'Tock'],
    unreadable: ['Broken'],
    too_long: ['Era'],
  });
  const starts = startsOf(await listed(ben));
  expect([starts[0], starts.at(-1), starts.length]).toEqual(['03-01T15:00', '08-31T15:00', 184]);
});

test('no person in the file is stored', async () => {
  const { shown } = await library();
  await shown(
    vevent(
      'Talk',
      'UID:1-jo@example.org',
      'ORGANIZER;CN=Jo:mailto:jo@example.org',
      'ATTENDEE:mailto:jo@example.org',
    ),
  );
  const rows = await app.sql('SELECT * FROM posts JOIN calendar_entries ON post_id = id');
  expect(JSON.stringify(rows)).toContain('Talk');
  expect(JSON.stringify(rows)).not.toContain('jo@');
});
