import { HOUR_MS, MINUTE_MS } from '@taxi-request/common';
import { unsynced } from '../db/disk-sync.js';
import { createWriteBatcher } from '../db/write-batcher.js';
import { toLocalTime } from '../fares/index.js';
import { Refusal } from '../lib/refusal.js';
import { makeQuote, priceOf } from './make-quote.js';

// Longer than a quote is valid, so that sending a stale one is told "expired" rather than "not found".
const KEEP_UNSENT_MS = HOUR_MS;
const PURGE_BATCH = 1000;

const noSuchQuote = () => new Refusal('not_found', 'There is no such quote.');

/** Keeps a quote from being purged, now that a ride refers to it. */
export const markQuoteSent = (trx, id) =>
  trx
    .updateTable('quotes')
    .set({ purgeAt: null })
    .where('id', '=', id)
    .returning('id')
    .executeTakeFirstOrThrow(noSuchQuote);

export function createQuotes({ db, map, clock, reference, nearbyTaxis }) {
  const store = createWriteBatcher((rows) =>
    unsynced(db, (connection) => connection.insertInto('quotes').values(rows).execute()),
  );

  const selectQuote = (id) => db.selectFrom('quotes').select('body').where('id', '=', id);
  const readQuote = async (query) =>
    JSON.parse((await query.executeTakeFirstOrThrow(noSuchQuote)).body);
  const readOwnQuote = (caller, id) => readQuote(selectQuote(id).where('userId', '=', caller.id));

  /** Another tariff may have come in since, or another number of passengers may pay more. */
  async function hasAnotherFare(quote, passengers) {
    const context = { map, records: await reference.current() };
    const { fareLow, fareHigh } = priceOf(quote, { passengers, at: clock.now() }, context);
    return fareLow !== quote.fareLow || fareHigh !== quote.fareHigh;
  }

  async function taxiOutlook(quote) {
    const nearby = await nearbyTaxis.at(quote.pickup);
    const minutes = (nearby.waitMin ?? 0) + quote.durationMin;
    const arrival = clock.now() + minutes * MINUTE_MS;
    return { nearby, arrivalAtLocal: toLocalTime(arrival, quote.timezone) };
  }

  return {
    async create(caller, request, language) {
      const now = clock.now();
      const records = await reference.current();
      const quote = makeQuote(request, { map, records, language, now });
      quote.destinationInSpanish = map.places.identify(quote.destination, {
        records,
        language: 'es',
      });
      if (!quote.preview) Object.assign(quote, await taxiOutlook(quote));
      await store({
        id: quote.id,
        userId: caller.id,
        body: JSON.stringify(quote),
        purgeAt: now + KEEP_UNSENT_MS,
      });
      return quote;
    },

    taxiOutlook: async (caller, id) => taxiOutlook(await readOwnQuote(caller, id)),

    getSent: (id) => readQuote(selectQuote(id)),

    /** The caller's quote, if a request for this many passengers may be sent on it now. */
    async getSendable(caller, { quoteId, passengers }) {
      const quote = await readOwnQuote(caller, quoteId);
      if (quote.preview)
        throw new Refusal('quote_is_preview', 'A price for another time cannot be sent.');
      if (Date.parse(quote.expiresAt) <= clock.now()) {
        throw new Refusal('quote_expired', 'This quote has expired. Ask for a new one.');
      }
      if (await hasAnotherFare(quote, passengers)) {
        throw new Refusal('quote_outdated', 'The fare has changed. Ask for a new quote.');
      }
      return quote;
    },

    purgeUnsent() {
      const isDue = ['purgeAt', '<=', clock.now()];
      const batch = db
        .selectFrom('quotes')
        .select('id')
        .where(...isDue)
        .limit(PURGE_BATCH);
      return db
        .deleteFrom('quotes')
        .where('id', 'in', batch)
        .where(...isDue)
        .execute();
    },
  };
}
