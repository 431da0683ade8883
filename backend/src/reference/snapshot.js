import { createHash } from 'node:crypto';
import { townCalendars } from '../fares/calendar.js';
import { toPerWaitMinute } from '../fares/formula.js';
import { newestFirst } from '../fares/timetable.js';
import { editionsOf } from './editions.js';
import { toTerminal } from './tables/terminals.js';

/** Links and indexes `{ tableName: records }` into the read-only form that pricing and search use. */
export function createSnapshot(tables) {
  const areas = tables.areas.map(toArea);
  const airports = tables.airports.map(toAirport);
  const zones = tables.zones.map((zone) => toZone(zone, tables));
  const fixedFares = tables['fixed-fares'].toSorted(newestFirst).map((fare) => ({
    ...fare,
    id: idOfValues(fare),
    terminals: airports.filter(({ code }) => code === fare.airport),
    site: tables.landmarks.find(({ id }) => id === fare.landmark),
  }));

  const areaByTown = indexByTown(areas);
  const urbanZoneByTown = indexByTown(zones);
  const zoneById = new Map(zones.map((zone) => [zone.id, zone]));
  const calendarByTown = new Map(areas.flatMap((area) => townCalendars(area, tables.holidays)));

  return deepFreeze({
    areas,
    airports,
    portTerminals: tables['port-terminals'].map(toTerminal),
    zones,
    fixedFares,
    traffic: tables.traffic,
    areaOf: (town) => areaByTown.get(town),
    urbanZoneOf: (town) => urbanZoneByTown.get(town),
    zoneById: (id) => zoneById.get(id),
    calendarOf: (town) => calendarByTown.get(town),
  });
}

const toArea = ({ lat, lng, ...area }) => ({ ...area, centre: { lat, lng } });

const toAirport = ({ area, ...airport }) => ({ ...toTerminal(airport), areaId: area });

function toZone(zone, tables) {
  const ofZone = (records) => records.filter((record) => record.zone === zone.id).sort(newestFirst);
  const tariffs = ofZone(tables.tariffs).map((tariff) => ({
    ...tariff,
    id: idOfValues(tariff),
    perWaitMinute: toPerWaitMinute(tariff.perWaitHour),
  }));
  const extras = ofZone(tables.extras).map((extra) => ({
    ...extra,
    sites: tables.landmarks.filter(({ kind }) => kind === extra.code),
  }));
  return {
    ...zone,
    tariffs,
    // The only minutes of the day at which a price can change.
    changeMinutes: new Set([
      0,
      ...[...tariffs, ...extras].flatMap(({ from, to }) => [from ?? 0, to ?? 0]),
    ]),
    extras: editionsOf('extras', extras),
  };
}

function indexByTown(records) {
  return new Map(records.flatMap((record) => record.municipalities.map((town) => [town, record])));
}

/** A version 8 UUID of a record's values: the same in every process, and new with any change. */
function idOfValues({ notes, ...values }) {
  const hex = createHash('sha256')
    .update(JSON.stringify(values, Object.keys(values).sort()))
    .digest('hex');
  return hex.replace(/^(.{8})(.{4})(.{3})(.{3})(.{12}).*/, '$1-$2-8$3-8$4-$5');
}

function deepFreeze(value) {
  if (typeof value !== 'object' || Object.isFrozen(value)) return value;
  Object.values(Object.freeze(value)).forEach(deepFreeze);
  return value;
}
