import { writeFile } from 'node:fs/promises';
import { Option } from 'commander';
import { checkTables } from '../../reference/checks/index.js';
import { listHolidays } from '../../reference/holiday-list.js';
import { importRecords } from '../../reference/import-records.js';
import { readTextFile } from '../../reference/read-file.js';
import { checkReport, importReport, listReport } from '../../reference/reports.js';
import { seedRecords } from '../../reference/seed.js';
import { readShippedTables } from '../../reference/shipped.js';
import { createSnapshot } from '../../reference/snapshot.js';
import { readTables } from '../../reference/store.js';
import { TABLES } from '../../reference/tables.js';
import { CSV_STYLES, writeRecords } from '../../reference/write-records.js';
import { Refusal } from '../../lib/refusal.js';
import { formatTable } from '../../lib/format-table.js';
import { userPath } from '../user-path.js';

/** Adds `list`, `export`, `import` and `check` for each reference table. `context` is `{ db, clock, print }`. */
export function addReferenceCommands(program, context) {
  for (const table of TABLES) {
    const command = program.command(table.name).description(table.about);

    command
      .command('list')
      .description('show the records')
      .action(() => listTable(context, table));
    command
      .command('export [file]')
      .description('write the records as CSV, to a file or the screen')
      .addOption(
        new Option('--style <style>', 'es: semicolons and decimal commas; en: commas and points')
          .choices(Object.keys(CSV_STYLES))
          .default('es'),
      )
      .option('--overwrite', 'replace the file if it exists')
      .action((file, options) => exportTable(context, table, file, options));
    command
      .command('import <file>')
      .description('add, change and remove the records that a CSV file names')
      .option('--dry-run', 'show what would change, and save nothing')
      .option('--accept-unusual', 'go ahead although something looks like a slip')
      .action((file, options) => importTable(context, table, file, options));
    command
      .command('check')
      .description('report errors, unusual values, and old or unconfirmed records')
      .action(() => checkTable(context, table));

    if (table.name === 'holidays') {
      command
        .command('calendar <area> [year]')
        .description("show an area's holidays as quotes see them")
        .action((areaId, year) => showCalendar(context, areaId, year));
    }
  }
}

/** The server may never have run on this database, or not since an upgrade. */
const seed = (context) => seedRecords(context, readShippedTables());

async function currentTables(context) {
  await seed(context);
  return readTables(context.db);
}

async function listTable(context, table) {
  context.print(listReport(table, (await currentTables(context))[table.name]));
}

async function exportTable(context, table, file, { style, overwrite }) {
  const records = (await currentTables(context))[table.name];
  const csv = writeRecords(table, records, CSV_STYLES[style]);
  if (!file) return context.print(csv.trimEnd());

  const target = userPath(file);
  await writeFile(target, csv, { flag: overwrite ? 'w' : 'wx' }).catch((error) => {
    const cause = error.code === 'EEXIST' ? 'it exists. Add --overwrite to replace it' : error.code;
    throw new Refusal('invalid_input', `Cannot write ${target}: ${cause}.`);
  });
  context.print(`Exported ${table.name} to ${target}.`);
}

async function importTable(context, table, file, options) {
  const csv = await readTextFile(userPath(file));
  await seed(context);
  context.print(importReport(table, await importRecords(context, table, csv, options), options));
}

async function checkTable(context, table) {
  const heldBack = (await seed(context)).map((conflict) => ({
    ...conflict,
    message: `This release's records are held back, since with yours they would give: ${conflict.message}`,
  }));
  const findings = [
    ...heldBack,
    ...checkTables(await readTables(context.db), context.clock.now()),
  ].filter((finding) => finding.table === table.name);

  const report = checkReport(table, findings);
  if (findings.some(({ level }) => level === 'error')) throw new Refusal('invalid_input', report);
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

  const rows = listHolidays(records, area.municipalities, year).map(({ date, weekday, towns }) => [
    date,
    weekday,
    towns.length === area.municipalities.length ? 'whole area' : towns.join(' '),
  ]);
  context.print(formatTable([['date', 'day', 'where'], ...rows]));
}
