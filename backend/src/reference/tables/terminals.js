import { airportCode, listOf, metres, optional, slug, terminalId, text } from '../cells.js';
import { position, provenance } from './shared.js';

export const airports = {
  name: 'airports',
  about: 'terminals and their names',
  key: ['id'],
  summary: ['nameEn', 'area', 'lat', 'lng', 'radiusMetres'],
  columns: {
    id: terminalId,
    code: airportCode,
    terminal: optional(text),
    area: slug,
    town: text,
    nameEn: text,
    nameEs: text,
    nameDe: text,
    aliases: optional(listOf(text, { separator: / ?\| ?/, joiner: ' | ' }), []),
    ...position,
    radiusMetres: optional(metres, 500),
    ...provenance,
  },
  rules: [],
};
