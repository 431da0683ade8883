// A comparison is `{ real: { minutes, km, fare }, quote, moment, journey }`. Any real figure may be missing, and
// `journey`, which is what today's map and records make of the trip, is there to fit traffic by.
import { parseInstant } from '../../fares/index.js';
import { mean, percentile, shareOf } from '../../lib/statistics.js';
import { planJourney, priceJourney } from '../make-quote.js';
import { resolveEnds } from '../trip-ends.js';

// Past these the driver forgot a button, waited at a door, or went somewhere else.
const MOST_TIMES_OFF = { minutes: 4, km: 3, fare: 4 };

export const PARTS_OF_WEEK = [
  'night',
  'morning rush',
  'working day',
  'evening rush',
  'evening',
  'weekend',
];
const WORKING_DAY_PARTS = [
  [10, 'morning rush'],
  [17, 'working day'],
  [20, 'evening rush'],
  [22, 'evening'],
];

export function partOfWeek({ minute, today }) {
  const hour = minute / 60;
  if (hour < 7 || hour >= 22) return 'night';
  if (['sat', 'sun'].includes(today.labels.at(-1))) return 'weekend';
  return WORKING_DAY_PARTS.find(([until]) => hour < until)[1];
}

/** A trip from before the oldest tariff on record has a time and a distance, but no fare. */
function priceIfOnRecord(...trip) {
  try {
    return priceJourney(...trip);
  } catch (error) {
    if (error.code === 'unavailable') return {};
    throw error;
  }
}

/** Quotes `{ pickup, destination, time, passengers, real }` afresh. `time` is ISO 8601, local without an offset. */
export function compareTrip({ time, passengers, real, ...places }, context) {
  const ends = resolveEnds(places, context);
  const at = parseInstant(time, ends.area.timezone);
  const journey = planJourney(ends, at, context);
  const quote = { ...journey.trip, ...priceIfOnRecord(journey, { passengers, at }, context) };
  return { real, quote, moment: journey.moment, journey };
}

const middleOfRange = ({ fareLow, fareHigh }) => (fareLow + fareHigh) / 2;

export function isAbsurd({ real, quote }) {
  const quoted = { minutes: quote.durationMin, km: quote.distanceKm, fare: middleOfRange(quote) };
  return Object.entries(MOST_TIMES_OFF).some(
    ([figure, most]) =>
      real[figure] != null &&
      Math.max(real[figure] / quoted[figure], quoted[figure] / real[figure]) > most,
  );
}

/** How comparisons came out, as shares and quoted ÷ real ratios. One that no trip gives the figures for is undefined. */
export function summarise(comparisons) {
  /** `sumUp` of the quoted ÷ real ratios. */
  const ofRatios = (figure, quotedOf, sumUp) => {
    const ratios = comparisons
      .filter(({ real, quote }) => real[figure] != null && quotedOf(quote) > 0)
      .map(({ real, quote }) => quotedOf(quote) / real[figure]);
    return ratios.length > 0 ? sumUp(ratios) : undefined;
  };
  const error = (ratios) => mean(ratios.map((ratio) => Math.abs(ratio - 1)));
  const median = (ratios) => percentile(ratios, 50);
  const exceeded = (ratios) => shareOf(ratios, (ratio) => ratio < 1);
  const judge = (figure, quotedOf, cautiousOf) => ({
    error: ofRatios(figure, quotedOf, error),
    ratio: ofRatios(figure, quotedOf, median),
    cautiousRatio: ofRatios(figure, cautiousOf, median),
    overCautious: ofRatios(figure, cautiousOf, exceeded),
  });

  return {
    trips: comparisons.length,
    time: judge(
      'minutes',
      (quote) => quote.durationMin,
      (quote) => quote.cautious?.durationMin,
    ),
    fare: judge('fare', middleOfRange, (quote) => quote.cautious?.fare),
    distance: {
      error: ofRatios('km', (quote) => quote.distanceKm, error),
      quarterLonger: ofRatios(
        'km',
        (quote) => quote.distanceKm,
        (ratios) => shareOf(ratios, (ratio) => ratio > 1.25),
      ),
    },
  };
}
