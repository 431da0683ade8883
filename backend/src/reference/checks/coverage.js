import { WEEKDAYS } from '../../fares/calendar.js';
import { MINUTES_PER_DAY } from '../../fares/local-time.js';
import { endOfHours, hasBegun } from '../../fares/timetable.js';
import { latestEditions } from '../editions.js';
import { groupBy } from '../../lib/group-by.js';
import { timeOfDay } from '../time-cells.js';
import { about } from './links.js';

/**
 * The minutes that `records` cover, as a Map of day label to `[{ start, end, record }]` in order.
 * A weekday's hours past midnight are moved to the next weekday.
 */
function spansByLabel(records) {
  const spans = records.flatMap((record) =>
    record.days.flatMap((label) => {
      const span = { label, start: record.from, end: endOfHours(record), record };
      if (!WEEKDAYS.includes(label) || span.end <= MINUTES_PER_DAY) return [span];
      const nextDay = WEEKDAYS[(WEEKDAYS.indexOf(label) + 1) % WEEKDAYS.length];
      return [
        { ...span, end: MINUTES_PER_DAY },
        { label: nextDay, start: 0, end: span.end - MINUTES_PER_DAY, record },
      ];
    }),
  );
  return groupBy(
    spans.sort((a, b) => a.start - b.start),
    (span) => span.label,
  );
}

const hoursText = (start, end) => `${timeOfDay.write(start)}–${timeOfDay.write(end)}`;

/** The stretches of a day that no span covers, as text. */
function* uncoveredHours(spans = []) {
  let coveredUntil = 0;
  for (const { start, end } of [...spans, { start: MINUTES_PER_DAY, end: MINUTES_PER_DAY }]) {
    if (start > coveredUntil) yield hoursText(coveredUntil, start);
    coveredUntil = Math.max(coveredUntil, end);
  }
}

/** A record never stops applying until a newer one does, so a week that is covered today stays so. */
export function* findGaps({ areas, zones, tariffs }, today) {
  const namedByAreas = new Set(areas.flatMap((area) => [area.interurbanZone, area.standInZone]));
  const begun = groupBy(
    tariffs.filter((tariff) => hasBegun(tariff, today)),
    (tariff) => tariff.zone,
  );

  for (const { id, municipalities } of zones) {
    if (municipalities.length === 0 && !namedByAreas.has(id)) continue;
    const gap = (message) => ({ table: 'tariffs', key: id, message: `Gap: ${message}` });
    if (!begun.has(id)) {
      yield gap(
        'no tariff is in force. A town gets its own with "tariffs import FILE --town NAME", once they have begun.',
      );
      continue;
    }
    const spans = spansByLabel(begun.get(id));
    const gaps = WEEKDAYS.flatMap((day) =>
      [...uncoveredHours(spans.get(day))].map((hours) => ({ day, hours })),
    );
    for (const [hours, days] of groupBy(gaps, ({ hours }) => hours)) {
      yield gap(`no tariff covers ${hours} on ${days.map(({ day }) => day).join(', ')}.`);
    }
  }
}

/** Two tariffs of one zone and one start date that claim the same minute of the same kind of day. */
export const findOverlaps = ({ tariffs }) =>
  overlapsIn(
    'tariffs',
    groupBy(tariffs, ({ zone, validFrom }) => `${zone} ${validFrom}`),
  );

/** The same of traffic, where the later record would go unused in those minutes. */
export const findTrafficOverlaps = ({ traffic }) =>
  overlapsIn(
    'traffic',
    groupBy(traffic, ({ area, road, heading }) => `${area} ${road} ${heading}`),
  );

function* overlapsIn(table, groups) {
  for (const group of groups.values()) {
    const reported = new Set();
    for (const [label, spans] of spansByLabel(group)) {
      let longest = spans[0];
      for (const span of spans.slice(1)) {
        if (span.start < longest.end && !reported.has(span.record)) {
          reported.add(span.record);
          const hours = hoursText(span.start, Math.min(span.end, longest.end));
          yield about(
            table,
            span.record,
            `Overlap: the band ${longest.record.band} also covers ${hours} on ${label}.`,
          );
        }
        if (span.end > longest.end) longest = span;
      }
    }
  }
}

/** Older records that the newest prices of their zone do not wholly replace. */
export function* findLeftBehind({ tariffs }) {
  for (const ofZone of groupBy(tariffs, (tariff) => tariff.zone).values()) {
    const newest = ofZone.reduce(
      (date, { validFrom }) => (validFrom && validFrom > date ? validFrom : date),
      '',
    );
    if (!newest) continue;
    const replacing = spansByLabel(ofZone.filter(({ validFrom }) => validFrom === newest));
    const isReplaced = ({ label, start, end }) =>
      (replacing.get(label) ?? []).reduce(
        (until, span) => (span.start <= until ? Math.max(until, span.end) : until),
        start,
      ) >= end;

    for (const tariff of latestEditions('tariffs', ofZone)) {
      if ([...spansByLabel([tariff]).values()].flat().every(isReplaced)) continue;
      yield about(
        'tariffs',
        tariff,
        `It goes on applying beside the zone's prices of ${newest}, which do not cover all its days and hours.`,
      );
    }
  }
}
