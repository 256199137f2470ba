import { foldForSearch } from '@askyonder/core';

const list = (words: string) => foldForSearch(words).trim().split(' ');

/** Articles, "and", "of", "near me": what people add to a name or leave out of it. */
export const SMALL_WORDS = new Set(
  list(`the a an and n of at in on no nr near nearby nearest me
    el la los las y de del en cerca le les l d du des et der die das und am im
    il lo e di della o os as do da het een van i w na ve dan và и в на у і та و ال في और`),
);

/** The first of each is how the others are written when whole names are compared. */
const ABBREVIATIONS =
  `st saint sankt sint, st street, ste sainte, sta santa, sto santo, sw świętego świętej,
  mt mount, ft fort, av ave avda avenue avenida, rd road, ln lane, dr drive, dr doctor, sq square,
  bd blvd bv bvar boulevard bulevar, pl place plac platz, pza plaza piazza, hwy highway, str straße straat,
  ctr centre center, stn station, hbf hauptbahnhof, bhf bahnhof, univ university, intl international,
  gral general, pte presidente, prof professor profesor, bros brothers, hnos hermanos, co company,
  sra señora, ntra nuestra, ul ulica, jl jalan, cd cad caddesi, sk sok sokak,
  n north, s south, e east, w west, ул улица, вул вулиця, пр просп проспект, пл площадь площа,
  св святого святой, им имени`
    .split(',')
    .map(list);

const FORMS = new Map<string, string[]>();
for (const [short = '', ...longer] of ABBREVIATIONS) {
  for (const word of [short, ...longer])
    FORMS.set(word, [...(FORMS.get(word) ?? [short]), ...longer]);
}

export const otherForms = (word: string) => (FORMS.get(word) ?? []).filter(form => form !== word);

/** German joins "Straße" to its name, and shortens it there too. */
export const shortForm = (word: string) => FORMS.get(word)?.[0] ?? word.replace(/strasse$/, 'str');

const NUMBERS = new Map(
  `one, two ii, three iii, four iv, five, six, seven vii, eight viii, nine, ten, eleven, twelve xii`
    .split(',')
    .flatMap((words, index) => list(words).map(word => [word, String(index + 1)] as const)),
);

export const inDigits = (word: string) => NUMBERS.get(word) ?? word;
