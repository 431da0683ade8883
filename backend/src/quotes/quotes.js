import { HOUR_MS } from '@taxi-request/common';
import { createWriteBatcher } from '../db/write-batcher.js';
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

export function createQuotes({ db, map, clock, reference }) {
  const store = createWriteBatcher((rows) => db.insertInto('quotes').values(rows).execute());

  const selectQuote = (id) => db.selectFrom('quotes').select('body').where('id', '=', id);
  const readQuote = async (query) =>
    JSON.parse((await query.executeTakeFirstOrThrow(noSuchQuote)).body);

  async function hasAnotherFare(quote, passengers) {
    if (passengers === quote.passengers) return false;
    const context = { map, records: await reference.current() };
    const at = Date.parse(quote.createdAt);
    const [quoted, wanted] = [quote.passengers, passengers].map((count) =>
      priceOf(quote, { passengers: count, at }, context),
    );
    return quoted.fareLow !== wanted.fareLow || quoted.fareHigh !== wanted.fareHigh;
  }

  return {
    async create(caller, request, language) {
      const now = clock.now();
      const quote = makeQuote(request, { map, records: await reference.current(), language, now });
      await store({
        id: quote.id,
        userId: caller.id,
        body: JSON.stringify(quote),
        purgeAt: now + KEEP_UNSENT_MS,
      });
      return quote;
    },

    getSent: (id) => readQuote(selectQuote(id)),

    /** The caller's quote, if a request for this many passengers may be sent on it now. */
    async getSendable(caller, { quoteId, passengers }) {
      const quote = await readQuote(selectQuote(quoteId).where('userId', '=', caller.id));
      if (quote.preview)
        throw new Refusal('quote_is_preview', 'A price for another time cannot be sent.');
      if (Date.parse(quote.expiresAt) <= clock.now()) {
        throw new Refusal('quote_expired', 'This quote has expired. Ask for a new one.');
      }
      if (await hasAnotherFare(quote, passengers)) {
        throw new Refusal(
          'quote_outdated',
          'This number of passengers has another fare. Ask for a new quote.',
        );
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
