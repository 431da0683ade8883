import { ACCESS, admitsVehicles, allowsDirection, taggedAccess } from './access.js';
import { ROAD_CLASSES, isMainRoad } from './road-classes.js';
import { speedLimit } from './speed-limits.js';

const UNPAVED = new Set(
  'unpaved compacted fine_gravel gravel pebblestone ground dirt earth grass sand mud rock'.split(
    ' ',
  ),
);
const COBBLED = ['sett', 'cobblestone', 'unhewn_cobblestone'];
const IMPASSABLE = ['very_horrible', 'impassable'];
const CLOSED_SERVICES = ['emergency_access', 'slipway', 'bus'];
const YARD_SERVICES = ['parking_aisle', 'driveway', 'drive-through'];

// Signs and passengers say AP-7, not E-15.
const EUROPEAN_NUMBER = /\bE[- ]?\d+/g;

const classNameOf = (tags) => tags.highway?.replace('_link', '');
const isSet = (value) => value !== undefined && value !== 'no';

/** A motorway, or a road like one: no crossings, and nowhere to stop. */
const isFastRoad = (tags, className, isOneWay) =>
  className === 'motorway' ||
  tags.motorroad === 'yes' ||
  (className === 'trunk' && isOneWay && tags.junction === undefined);

const TOLL_KEYS = ['toll:motorcar', 'toll:motor_vehicle', 'toll'];

const isTolled = (tags, direction) =>
  isSet(TOLL_KEYS.map((key) => tags[`${key}:${direction}`] ?? tags[key]).find(Boolean));

function accessGoing(direction, tags, roadClass) {
  if (!allowsDirection(tags, direction)) return ACCESS.closed;
  const isReserved = roadClass.access === ACCESS.closed || CLOSED_SERVICES.includes(tags.service);
  if (isReserved) return admitsVehicles(tags) ? taggedAccess(tags, direction) : ACCESS.closed;
  return Math.max(
    roadClass.access ?? ACCESS.public,
    taggedAccess(tags, direction) ?? ACCESS.public,
  );
}

/**
 * All that routing needs of a way's tags, or null if a taxi cannot drive it.
 * `access` and `limitKmh` are pairs: forward, then backward.
 */
export function roadProfile(tags) {
  const className = classNameOf(tags);
  if (!Object.hasOwn(ROAD_CLASSES, className)) return null;
  if (tags.area === 'yes' || tags.route === 'ferry') return null;
  if (tags.impassable === 'yes' || IMPASSABLE.includes(tags.smoothness)) return null;

  const directions = ['forward', 'backward'];
  const access = directions.map((direction) =>
    accessGoing(direction, tags, ROAD_CLASSES[className]),
  );
  if (Math.min(...access) === ACCESS.closed) return null;
  const isOneWay = access.includes(ACCESS.closed);

  return {
    className,
    access,
    limitKmh: directions.map((direction) => speedLimit(tags, direction, isOneWay)),
    isLink: className !== tags.highway,
    isFastRoad: isFastRoad(tags, className, isOneWay),
    isRoundabout: tags.junction === 'roundabout' || tags.junction === 'circular',
    isYard: YARD_SERVICES.includes(tags.service),
    isUnpaved: UNPAVED.has(tags.surface),
    isCobbled: COBBLED.includes(tags.surface),
    isTunnel: isSet(tags.tunnel) && tags.tunnel !== 'building_passage',
    isBridge: isSet(tags.bridge),
    isToll: directions.some((direction) => isTolled(tags, direction)),
  };
}

/** What tells one street from the next: its name, else its number. */
export const streetOf = (tags) => tags.name ?? tags.ref ?? '';

/** What a passenger would call a main road: its number, else its name. Other roads give ''. */
export function mainRoadLabel(tags) {
  if (!isMainRoad({ className: classNameOf(tags) })) return '';
  const numbers = (tags.ref ?? '').replace(EUROPEAN_NUMBER, '').split(';');
  return (numbers.find((number) => number.trim()) ?? tags.name ?? '').trim();
}
