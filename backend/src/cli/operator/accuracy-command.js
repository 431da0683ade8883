import { formatTable } from '../../lib/format-table.js';
import { groupBy } from '../../lib/group-by.js';
import { printable } from '../../lib/printable.js';
import { Refusal } from '../../lib/refusal.js';
import { openPreparedMap } from '../../map/open-prepared-map.js';
import {
  PARTS_OF_WEEK,
  compareTrip,
  isAbsurd,
  partOfWeek,
  summarise,
} from '../../quotes/accuracy/compare.js';
import { compareFinishedRides } from '../../quotes/accuracy/finished-rides.js';
import { fitTraffic } from '../../quotes/accuracy/fit-traffic.js';
import { openReference } from '../../reference/index.js';
import { readTextFile } from '../../reference/read-file.js';
import { keyOf, tableNamed } from '../../reference/tables.js';
import { findTypedPlace } from '../typed-input.js';
import { userPath } from '../user-path.js';
import { addSheetOptions, saveSheet } from './save-sheet.js';
import { readTripSheet } from './trip-sheet.js';

const MOST_ROWS_NAMED = 10;

const percent = (share) => share?.toLocaleString('en', { style: 'percent' });
const ratio = (value) => value?.toFixed(2);

const FIGURES = {
  trips: ({ trips }) => String(trips),
  'time error': ({ time }) => percent(time.error),
  'quoted ÷ real time': ({ time }) => ratio(time.ratio),
  'over cautious time': ({ time }) => percent(time.overCautious),
  'km error': ({ distance }) => percent(distance.error),
  'quoted ÷ real fare': ({ fare }) => ratio(fare.ratio),
  'over cautious fare': ({ fare }) => percent(fare.overCautious),
};

function report(comparisons) {
  const areas = [...groupBy(comparisons, ({ moment }) => moment.area.id)].sort(([a], [b]) =>
    a.localeCompare(b),
  );
  const groups = areas.flatMap(([area, ofArea]) => {
    const byPart = groupBy(ofArea, ({ moment }) => partOfWeek(moment));
    const parts = PARTS_OF_WEEK.filter((part) => byPart.has(part));
    return [
      [area, 'all', summarise(ofArea)],
      ...parts.map((part) => ['', part, summarise(byPart.get(part))]),
    ];
  });
  const known = Object.entries(FIGURES).filter(([, figure]) =>
    groups.some(([, , summary]) => figure(summary)),
  );
  return formatTable([
    ['area', 'part of the week', ...known.map(([name]) => name)],
    ...groups.map(([area, part, summary]) => [
      area,
      part,
      ...known.map(([, figure]) => figure(summary)),
    ]),
  ]);
}

/** A name is looked for near the other end, starting from the end that is surest. */
function findEnds({ from, to }, context) {
  const find = (end, near) =>
    typeof end === 'string' ? findTypedPlace(end, { ...context, near }) : end;
  const destination = find(to);
  if (destination.isAirport || destination === to)
    return { pickup: find(from, destination), destination };
  const pickup = find(from);
  return { pickup, destination: find(to, pickup) };
}

async function compareSheet(file, context) {
  const { trips, ignoredColumns } = readTripSheet(await readTextFile(userPath(file)));
  const comparisons = [];
  const leftOut = [];
  for (const trip of trips) {
    try {
      const comparison = compareTrip({ ...trip, ...findEnds(trip, context) }, context);
      const { pickup, destination, distanceKm, durationMin } = comparison.quote;
      if (isAbsurd(comparison)) {
        const [from, to] = [pickup, destination].map((place) => place.label ?? place.address);
        leftOut.push(
          `Row ${trip.number}: Nothing like ${from} to ${to}, ${distanceKm} km in ${durationMin} min.`,
        );
      } else comparisons.push(comparison);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      leftOut.push(`Row ${trip.number}: ${error.message}`);
    }
  }
  const notes = [
    ignoredColumns.length > 0 && `Columns not read: ${ignoredColumns.join(', ')}.`,
    leftOut.length > 0 && `Left out ${leftOut.length} of ${trips.length} rows:`,
    ...leftOut.slice(0, MOST_ROWS_NAMED),
    leftOut.length > MOST_ROWS_NAMED && '…and more.',
  ];
  return { comparisons, notes };
}

async function compareRides(db, context) {
  const rides = await compareFinishedRides(db, context);
  const comparisons = rides.filter((ride) => !isAbsurd(ride));
  const absurd = rides.length - comparisons.length;
  return {
    comparisons,
    notes: [absurd > 0 && `Left out ${absurd} of ${rides.length} rides as far too long or short.`],
  };
}

async function saveFit(comparisons, options, { clock, print }) {
  const table = tableNamed('traffic');
  const fitted = fitTraffic(comparisons).filter(
    ({ record, extraPercent }) => extraPercent !== record.extraPercent,
  );
  if (fitted.length === 0) return print('These trips would change no traffic record.');

  const records = fitted.map(({ record, extraPercent, trips }) => ({
    ...record,
    extraPercent,
    source: `Fitted to ${trips} real trips, from ${record.extraPercent}%`,
    sourceYear: new Date(clock.now()).getUTCFullYear(),
    standing: 'derived',
  }));
  const target = await saveSheet(table, records, options.output, options);
  const changes = fitted.map(({ record, extraPercent, trips }) => [
    keyOf(table, record),
    String(trips),
    `${record.extraPercent}%`,
    `${extraPercent}%`,
  ]);
  print(`\n${formatTable([['traffic record', 'trips', 'now', 'fitted'], ...changes.sort()])}`);
  print(`Wrote ${target}. Nothing changes until you run "traffic import" on it.`);
}

async function checkAccuracy(file, options, operator) {
  const { settings, db, print } = operator;
  const records = await (await openReference(operator)).current();
  const map = await openPreparedMap(settings, console.error);
  try {
    const context = { map, records, language: 'en' };
    const { comparisons, notes } = await (file
      ? compareSheet(file, context)
      : compareRides(db, context));
    print(comparisons.length > 0 ? report(comparisons) : 'There are no trips to compare.');
    for (const note of notes.filter(Boolean)) print(printable(note));
    if (options.fit) await saveFit(comparisons, options, operator);
  } finally {
    await map.close();
  }
}

export function addAccuracyCommand(program, context) {
  const command = program
    .command('accuracy [sheet]')
    .description('compare finished rides, or a sheet of real trips, with their quotes')
    .option('--fit', 'also write a traffic sheet that suits these trips')
    .option('--output <file>', 'where --fit writes', 'fitted-traffic.csv')
    .addHelpText(
      'after',
      '\nA sheet has the columns from, to and time, and any of minutes, km and fare. It is not stored.',
    );
  addSheetOptions(command).action((file, options) => checkAccuracy(file, options, context));
}
