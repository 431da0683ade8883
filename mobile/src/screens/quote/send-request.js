import { loadActiveRide, postRideChange } from '@/api/rides';
import { selectActiveRide, useRides } from '@/state/rides';

const NEEDS_NEW_QUOTE = ['not_found', 'quote_expired', 'quote_outdated'];

const isSameFare = (a, b) => a.fareLow === b.fareLow && a.fareHigh === b.fareHigh;
const activeRide = () => selectActiveRide(useRides.getState());

/**
 * Sends a request at the fare of the quote that the passenger `agreed` to, or not at all. `current`
 * is the quote that still holds, if one does. Gives `{ ride }`, or `{ fareChange: { before, after } }`,
 * or neither when a ride is open already. `attempts` maps each quote sent so far to its draft.
 */
export async function sendRequest({ agreed, current, requote, draft, attempts }) {
  // An earlier attempt may have arrived, and only its answer been lost.
  if (attempts.size > 0) {
    await loadActiveRide();
    if (activeRide()) return {};
  }

  async function sendIfAgreed(quote) {
    if (!isSameFare(agreed, quote)) return { fareChange: { before: agreed, after: quote } };
    attempts.set(quote.id, draft);
    const { passengers, note } = draft;
    await postRideChange('/rides', { quoteId: quote.id, passengers, note: note || null });
    return { ride: activeRide() };
  }

  if (current) {
    try {
      return await sendIfAgreed(current);
    } catch (error) {
      if (!NEEDS_NEW_QUOTE.includes(error.code)) throw error;
    }
  }
  return sendIfAgreed(await requote());
}
