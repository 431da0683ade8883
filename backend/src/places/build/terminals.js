import { metresBetween } from '@taxi-request/common';
import { AIRFIELD_METRES } from '../terminals.js';
import { CATEGORY } from '../categories.js';

const NOT_FOR_PASSENGERS =
  /carg|c[aà]rrega|freight|general|ejecutiv|executive|corporativ|autoridades/i;

/**
 * Moves each airport from its airfield to its main terminal, and names its terminals after it,
 * since "T4" alone says little. A terminal of no airport is a plain venue. Changes the places.
 */
export function attachTerminals(places) {
  const airports = places.filter(({ category }) => category === CATEGORY.airport);
  const terminals = places
    .filter(({ category }) => category === CATEGORY.terminal)
    .sort((a, b) => b.importance - a.importance || a.names[0].localeCompare(b.names[0], 'es'));
  const mainTerminals = new Map();
  for (const terminal of terminals) {
    const airport = airports.find((other) => metresBetween(other, terminal) <= AIRFIELD_METRES);
    if (!airport || NOT_FOR_PASSENGERS.test(terminal.names[0])) {
      Object.assign(terminal, { category: CATEGORY.venue, importance: CATEGORY.venue.importance });
      continue;
    }
    if (!mainTerminals.has(airport)) mainTerminals.set(airport, terminal);
    terminal.names = airport.names.map((name) => `${name}, ${terminal.names[0]}`);
    terminal.translations = null;
  }
  for (const [airport, terminal] of mainTerminals) {
    airport.moveTo(terminal);
    airport.entrance = terminal.entrance;
  }
  // So that "Granada airport" finds one that is named after a poet.
  for (const airport of airports) airport.names.push('Aeropuerto');
}
