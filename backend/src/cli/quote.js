import { LIMITS, passengersSchema } from '@taxi-request/common';
import { Command, InvalidArgumentError } from 'commander';
import { systemClock as clock } from '../lib/clock.js';
import { openDatabase } from '../db/open-database.js';
import { openPreparedMap } from '../map/open-prepared-map.js';
import { openReference } from '../reference/index.js';
import { loadSettings } from '../settings.js';
import { runCommand } from './run-command.js';
import { formatQuote } from './format-quote.js';
import { makeQuote } from '../quotes/make-quote.js';
import { resolveEnds } from '../quotes/trip-ends.js';
import { findTypedPlace, readTypedTime } from './typed-input.js';

function readPassengers(text) {
  const { data } = passengersSchema.safeParse(Number(text));
  if (!data)
    throw new InvalidArgumentError(`Give ${LIMITS.minPassengers} to ${LIMITS.maxPassengers}.`);
  return data;
}

async function currentRecords(settings) {
  const db = await openDatabase(settings.databaseUrl);
  try {
    return await (await openReference({ db, clock })).current();
  } finally {
    await db.destroy();
  }
}

async function printQuote(from, to, { at, passengers, json }) {
  const settings = loadSettings();
  const records = await currentRecords(settings);
  const map = await openPreparedMap(settings, console.error);
  try {
    const context = { map, records, language: 'en', now: clock.now() };
    const pickup = findTypedPlace(from, context);
    const request = {
      pickup,
      destination: findTypedPlace(to, { ...context, near: pickup }),
      passengers,
    };
    if (at)
      request.at = readTypedTime(at, {
        ...context,
        timezone: resolveEnds(request, context).area.timezone,
      });
    const quote = makeQuote(request, context);
    console.log(json ? JSON.stringify(quote, null, 2) : formatQuote(quote));
  } finally {
    await map.close();
  }
}

await runCommand(
  new Command('npm run quote --')
    .description('The route, journey time and approximate fare of a trip.')
    .argument('<from>', 'a place to search for, or "lat, lng"')
    .argument('<to>', 'the same for the destination')
    .option('--at <time>', 'local time at the pickup: 23:30, "14/01/2027 23:30" or ISO 8601')
    .option('--passengers <count>', 'how many travel', readPassengers, LIMITS.minPassengers)
    .option('--json', 'print the quote as the API returns it')
    .showHelpAfterError()
    .action(printQuote),
);
