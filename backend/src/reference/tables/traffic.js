import { decimal, oneOf, optional, slug, text } from '../cells.js';
import { days, timeOfDay } from '../time-cells.js';
import { provenance } from './shared.js';

/** Each as the way that it points: `[east, north]`. */
export const HEADINGS = { north: [0, 1], east: [1, 0], south: [0, -1], west: [-1, 0] };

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
