import { writeFile } from 'node:fs/promises';
import { Option } from 'commander';
import { Refusal } from '../../lib/refusal.js';
import { CSV_STYLES, writeRecords } from '../../reference/write-records.js';
import { userPath } from '../user-path.js';

/** Adds the options that `saveSheet` takes. */
export const addSheetOptions = (command) =>
  command
    .addOption(
      new Option('--style <style>', 'es: semicolons and decimal commas; en: commas and points')
        .choices(Object.keys(CSV_STYLES))
        .default('es'),
    )
    .option('--overwrite', 'replace the file if it exists');

/** Writes records as a sheet, and resolves to its path. */
export async function saveSheet(table, records, file, { style, overwrite }) {
  const target = userPath(file);
  const csv = writeRecords(table, records, CSV_STYLES[style]);
  await writeFile(target, csv, { flag: overwrite ? 'w' : 'wx' }).catch((error) => {
    const cause = error.code === 'EEXIST' ? 'it exists. Add --overwrite to replace it' : error.code;
    throw new Refusal('invalid_input', `Cannot write ${target}: ${cause}.`);
  });
  return target;
}
