import { TARIFF_STANDINGS } from '@taxi-request/common';
import * as cell from '../cells.js';
import { date } from '../time-cells.js';

const { oneOf, optional, text } = cell;

export const position = { lat: cell.latitude, lng: cell.longitude };
export const validity = { validFrom: optional(date), validUntil: optional(date) };
export const provenance = {
  source: text,
  sourceYear: optional(cell.year),
  standing: oneOf(TARIFF_STANDINGS),
  notes: optional(text),
};

export const isBlank = (value) => value === null || value.length === 0;

/** A rule for one record: it gives a sentence when the record breaks it. */
export const allOrNone =
  (...columns) =>
  (record) =>
    new Set(columns.map((column) => isBlank(record[column]))).size > 1 &&
    `Fill in all of ${columns.join(', ')}, or none.`;

export const endsAfterItBegins = ({ validFrom, validUntil }) =>
  validFrom && validUntil && validUntil < validFrom && 'validUntil is before validFrom.';
