import { groupBy } from '../../lib/group-by.js';
import { percentile, sumOf } from '../../lib/statistics.js';
import { EXTRA_PERCENT } from '../../reference/tables/traffic.js';
import { isAbsurd } from './compare.js';

// The present value counts as this many trips, so a handful moves it little.
const TRIPS_OF_PRESENT_VALUE = 20;
// A trip with less time than this under a record says more about luck than about traffic.
const LEAST_EXPOSED_SECONDS = 60;

/** The record that bears most on a trip, with the `extraPercent` that would have timed the trip exactly. */
function verdictOf({ real, journey }) {
  const [{ record, seconds }] = [...groupBy(journey.exposure, (part) => part.record)]
    .map(([record, parts]) => ({
      record,
      seconds: sumOf(parts, (part) => part.seconds),
    }))
    .sort((a, b) => b.seconds - a.seconds);
  if (!record || seconds < LEAST_EXPOSED_SECONDS) return [];
  return {
    record,
    percent: record.extraPercent + (100 * 60 * (real.minutes - journey.time.minutes)) / seconds,
  };
}

/** `{ record, extraPercent, trips }` for each traffic record that the comparisons say something about. */
export function fitTraffic(comparisons) {
  const verdicts = comparisons
    .filter(
      (comparison) =>
        comparison.real.minutes && comparison.journey?.exposure.length && !isAbsurd(comparison),
    )
    .flatMap(verdictOf);
  return [...groupBy(verdicts, ({ record }) => record)].map(([record, ofRecord]) => {
    const trips = ofRecord.length;
    const median = percentile(
      ofRecord.map(({ percent }) => percent),
      50,
    );
    const moved = ((median - record.extraPercent) * trips) / (trips + TRIPS_OF_PRESENT_VALUE);
    const extraPercent = Math.min(
      EXTRA_PERCENT.max,
      Math.max(EXTRA_PERCENT.min, Math.round(record.extraPercent + moved)),
    );
    return { record, extraPercent, trips };
  });
}
