import { basename } from 'node:path';
import { SingleBar } from 'cli-progress';
import type { Command } from 'commander';
import type { Queryable } from '../db/statement';
import { COLUMN_ROLES, type ColumnRole, type UsedColumns } from '../places/importer/columns';
import { readPlaces } from '../places/importer/readPlaces';
import type { Skipped } from '../places/importer/skipTally';
import { SKIP_REASONS } from '../places/importer/sourceRow';
import { storePlaces } from '../places/importer/storePlaces';
import type { Strays } from '../places/importer/strays';
import { SetupError } from '../setupError';
import { logged, type ActionOptions, type Context } from './context';
import { inline } from './terminal';

type Options = ActionOptions &
  Partial<Record<`${ColumnRole}Column`, string>> & { encoding: string };

const COLUMN_CONTENTS: Record<ColumnRole, string> = {
  name: "the place's name",
  lat: 'the latitude (CSV)',
  lon: 'the longitude (CSV)',
  id: "the source's id, by which a later import finds the place",
  category: 'the category',
  street: 'the street',
  housenumber: 'the house number',
  brand: 'the brand',
  cuisine: 'what the place serves',
  hours: 'the opening hours',
  phone: 'the phone number',
  website: 'the website',
  wheelchair: 'wheelchair access: yes, limited or no',
};

const describeSkips = (reasons: Skipped[]) =>
  reasons.map(({ reason, count, rows }) => {
    const listed = `${count === 1 ? 'row' : 'rows'} ${rows.join(', ')}`;
    const more = count > rows.length ? ` and ${count - rows.length} more` : '';
    return `  ${count} skipped, ${SKIP_REASONS[reason]}: ${listed}${more}`;
  });

function describeStrays({ count, places }: Strays) {
  if (count === 0) return [];
  return [
    `${count} stored far from all the others. Check the coordinates:`,
    ...places.map(
      ({ row, name, lat, lon }) =>
        `  row ${row}, "${inline(name)}", at latitude ${lat}, longitude ${lon}`,
    ),
    ...(count > places.length ? [`  and ${count - places.length} more`] : []),
  ];
}

function describeColumns(columns: Record<string, string>) {
  const used = Object.entries(columns).map(([heading, role]) => `"${inline(heading)}" (${role})`);
  return used.length > 0 ? [`Columns used: ${used.join(', ')}`] : [];
}

async function importFile(db: Queryable, path: string, options: Options) {
  const bar = new SingleBar({
    format: '{step} [{bar}] {percentage}%',
    clearOnComplete: true,
    linewrap: true,
  });
  const progress = (step: string) => (fraction: number) => bar.update(fraction, { step });
  const used: UsedColumns = new Map();
  const rows = readPlaces(path, {
    used,
    columns: Object.fromEntries(COLUMN_ROLES.map(role => [role, options[`${role}Column`]])),
    encoding: options.encoding,
    onRead: progress('Reading'),
  });
  const file = basename(path);

  bar.start(1, 0, { step: 'Reading' });
  const counts = await storePlaces(db, rows, {
    fileName: file,
    onSaved: progress('Saving'),
  }).finally(() => bar.stop());

  if (counts.skipped > 0 && counts.added + counts.updated === 0) {
    const unnamed = counts.reasons.some(({ reason }) => reason === 'no_name');
    const hint = unnamed ? ['If the names are in another column, use --name-column.'] : [];
    throw new SetupError(
      ['No row is a usable place.', ...describeSkips(counts.reasons), ...hint].join('\n'),
    );
  }
  return { file, ...counts, columns: Object.fromEntries(used) };
}

export function addImportCommand(places: Command, { act, pathOf, show }: Context) {
  const command = places
    .command('import')
    .description('add and update places from a file: all of it or nothing')
    .argument('<file>', 'GeoJSON, a GeoJSON sequence, Overpass JSON or CSV')
    .option('--encoding <name>', 'such as windows-1252, shift_jis or utf-16', 'utf-8');
  for (const role of COLUMN_ROLES) {
    command.option(`--${role}-column <heading>`, `where to find ${COLUMN_CONTENTS[role]}`);
  }

  logged(command).action(async (file: string, options: Options) => {
    const result = await act('import', null, options, async (db, tellApps) => {
      const counts = await importFile(db, pathOf(file), options).catch((error: unknown) => {
        if (!(error instanceof SetupError)) throw error;
        throw new SetupError(`Nothing was imported from ${inline(file)}. ${error.message}`);
      });
      if (counts.updated > 0) tellApps(apps => apps.resyncEveryone());
      return counts;
    });
    const summary = `${result.added} added, ${result.updated} updated, ${result.skipped} skipped`;
    const notes = [
      describeSkips(result.reasons),
      describeStrays(result.strays),
      describeColumns(result.columns),
    ];
    show(result, [summary, ...notes.flat()].join('\n'));
  });
}
