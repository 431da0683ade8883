import { decimal, oneOf, optional, slug, text } from '../cells.js';
import { days, timeOfDay } from '../time-cells.js';
import { provenance } from './shared.js';

/** Whether a drive along a road, from where it is joined to where it is left, heads that way. */
export const HEADINGS = {
  north: ({ north }) => north > 0,
  east: ({ east }) => east > 0,
  south: ({ north }) => north < 0,
  west: ({ east }) => east < 0,
};

export const EXTRA_PERCENT = { min: -30, max: 500 };

export const traffic = {
  name: 'traffic',
  about: 'how much longer than on empty roads a drive takes, by days and hours',
  key: ['area', 'road', 'band'],
  summary: ['heading', 'days', 'from', 'to', 'extraPercent', 'standing'],
  columns: {
    area: slug,
    road: optional(text),
    band: slug,
    heading: optional(oneOf(Object.keys(HEADINGS))),
    days,
    from: timeOfDay,
    to: timeOfDay,
    extraPercent: decimal({ ...EXTRA_PERCENT, places: 0, unit: /%$/ }),
    ...provenance,
  },
  rules: [({ road, heading }) => heading && !road && 'Only a row that names a road has a heading.'],
};
