import { checkTables } from '../../reference/checks/index.js';
import { NEWS_ADVICE, followRelease } from '../../reference/follow-release.js';
import { listHolidays } from '../../reference/holiday-list.js';
import { importRecords } from '../../reference/import-records.js';
import { readTextFile } from '../../reference/read-file.js';
import { checkReport, importReport, listReport } from '../../reference/reports.js';
import { readShippedTables } from '../../reference/shipped.js';
import { createSnapshot } from '../../reference/snapshot.js';
import { TABLES } from '../../reference/tables.js';
import { CSV_STYLES, writeRecords } from '../../reference/write-records.js';
import { Refusal } from '../../lib/refusal.js';
import { formatTable } from '../../lib/format-table.js';
import { openTowns } from '../../map/open-map.js';
import { userPath } from '../user-path.js';
import { addReleaseCommand } from './release-command.js';
import { addSheetOptions, saveSheet } from './save-sheet.js';

/** Adds `check`, `release`, and `list`, `export` and `import` for each table. `context` is `{ settings, db, clock, print }`. */
export function addReferenceCommands(program, context) {
  const addCheck = (parent) =>
    parent
      .command('check')
      .description('report errors, unusual values, and old or unconfirmed records, in every table')
      .action(() => checkRecords(context));
  addCheck(program);
  addReleaseCommand(program, context);

  for (const table of TABLES) {
    const command = program.command(table.name).description(table.about);

    command
      .command('list')
      .description('show the records')
      .action(() => listTable(context, table));
    addSheetOptions(command.command('export [file]'))
      .description('write the records as CSV, to a file or the screen')
      .action((file, options) => exportTable(context, table, file, options));
    const importCommand = command
      .command('import <file>')
      .description('add, change and remove the records that a CSV file names')
      .option('--dry-run', 'show what would change, and save nothing')
      .option('--accept-unusual', 'go ahead although something looks like a slip')
      .option('--accept-old', 'bring back values that an upgrade has replaced')
      .action((file, options) => importTable(context, table, file, options));
    addCheck(command);

    if (table.name === 'tariffs')
      importCommand.option(
        '--town <towns...>',
        "make the file's zone the urban zone of these towns",
      );
    if (table.name === 'holidays') {
      command
        .command('calendar <area> [year]')
        .description("show an area's holidays as quotes see them")
        .action((areaId, year) => showCalendar(context, areaId, year));
    }
  }
}

/** The server may never have run on this database, or not since an upgrade. */
const upToDate = (context) => followRelease(context, readShippedTables());
const currentTables = async (context) => (await upToDate(context)).state.tables;

async function listTable(context, table) {
  context.print(listReport(table, (await currentTables(context))[table.name]));
}

async function exportTable(context, table, file, options) {
  const records = (await currentTables(context))[table.name];
  context.print(
    file
      ? `Exported ${table.name} to ${await saveSheet(table, records, file, options)}.`
      : writeRecords(table, records, CSV_STYLES[options.style]).trimEnd(),
  );
}

async function importTable(context, table, file, options) {
  const csv = await readTextFile(userPath(file));
  await upToDate(context);
  const towns = await openTowns(context.settings);
  const outcome = await importRecords({ ...context, towns }, table, csv, options);
  context.print(importReport(table, outcome, options));
}

async function checkRecords(context) {
  const { state, news } = await upToDate(context);
  const towns = await openTowns(context.settings);
  const found = (level) => checkTables(state.tables, { level, now: context.clock.now(), towns });

  const findings = {
    Errors: found('error'),
    Unusual: found('unusual'),
    Warnings: [
      ...found('warning'),
      ...news.map(({ part, message }) => ({ key: part, message: `${message} ${NEWS_ADVICE}` })),
    ],
    Reminders: [
      ...found('reminder'),
      ...Object.keys(state.own).map((key) => ({
        key,
        message: "Yours, in place of the release's: no upgrade changes it.",
      })),
    ],
  };
  const report = checkReport(findings);
  if (findings.Errors.length > 0) throw new Refusal('invalid_input', report);
  context.print(report);
}

async function showCalendar(context, areaId, typedYear) {
  const year = typedYear ?? new Date(context.clock.now()).getUTCFullYear();
  if (!/^20\d\d$/.test(year))
    throw new Refusal('invalid_input', 'Give the year as four digits, like 2027.');

  const records = createSnapshot(await currentTables(context));
  const { areas } = records;
  const area = areas.find(({ id }) => id === areaId.toLowerCase());
  if (!area)
    throw new Refusal('not_found', `The areas are ${areas.map(({ id }) => id).join(', ')}.`);

  const known = await openTowns(context.settings);
  const nameOf = (code) => known.get(code)?.name ?? code;
  const rows = listHolidays(records, area.municipalities, year).map(({ date, weekday, towns }) => [
    date,
    weekday,
    towns.length === area.municipalities.length ? 'whole area' : towns.map(nameOf).join(', '),
  ]);
  context.print(formatTable([['date', 'day', 'where'], ...rows]));
}
