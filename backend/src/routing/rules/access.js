/** Who a road is for, from everyone to almost no one. Routes enter a higher level reluctantly. */
export const ACCESS = { public: 0, service: 1, track: 2, destination: 3, private: 4, closed: 5 };

// The most specific key that an element carries decides. In OSM a taxi is a `psv`; `bus` is not it.
const ACCESS_KEYS = ['taxi', 'psv', 'motorcar', 'motor_vehicle', 'vehicle', 'access'];
const VEHICLE_KEYS = ACCESS_KEYS.filter((key) => key !== 'access');
const DIRECTED_KEYS = Object.fromEntries(
  ['forward', 'backward'].map((direction) => [
    direction,
    ACCESS_KEYS.flatMap((key) => [`${key}:${direction}`, key]),
  ]),
);

const ACCESS_OF_VALUE = new Map(
  Object.entries({
    public: ['yes', 'designated', 'permissive', 'official', 'public', 'psv', 'taxi'],
    destination: ['destination', 'customers', 'delivery', 'discouraged', 'permit'],
    private: ['private', 'residents'],
    closed: ['no', 'agricultural', 'forestry', 'emergency', 'military', 'bus'],
  }).flatMap(([level, values]) => values.map((value) => [value, ACCESS[level]])),
);

function accessByKeys(tags, keys) {
  for (const key of keys) {
    if (tags[key] === undefined) continue;
    const levels = tags[key].split(';').map((value) => ACCESS_OF_VALUE.get(value.trim()));
    const known = levels.filter((level) => level !== undefined);
    if (known.length > 0) return Math.min(...known);
  }
  return undefined;
}

/** What a way's tags allow a taxi going 'forward' or 'backward', or undefined if they do not say. */
export const taggedAccess = (tags, direction) => accessByKeys(tags, DIRECTED_KEYS[direction]);

/** Whether vehicles are let in by name: a bare `access=yes` opens no footway and lowers no bollard. */
export const admitsVehicles = (tags) => accessByKeys(tags, VEHICLE_KEYS) < ACCESS.closed;

/** Whether a list such as a turn restriction's `except` covers taxis. */
export const listsTaxis = (list = '') =>
  list.split(';').some((vehicle) => VEHICLE_KEYS.includes(vehicle.trim()));

const IMPLIED_ONE_WAY = ['roundabout', 'circular'];

/** Whether one-way rules let a taxi drive a way 'forward' or 'backward'. */
export function allowsDirection(tags, direction) {
  const isImplied = tags.highway === 'motorway' || IMPLIED_ONE_WAY.includes(tags.junction);
  const oneWay =
    tags['oneway:taxi'] ??
    tags['oneway:psv'] ??
    tags['oneway:motorcar'] ??
    tags['oneway:motor_vehicle'] ??
    tags.oneway ??
    (isImplied ? 'yes' : 'no');
  if (['yes', 'true', '1'].includes(oneWay)) return direction === 'forward';
  if (['-1', 'reverse'].includes(oneWay)) return direction === 'backward';
  // A reversible lane may be running the other way for hours.
  return oneWay !== 'reversible';
}

const OPENINGS = new Set([
  'no',
  'entrance',
  'toll_booth',
  'border_control',
  'cattle_grid',
  'height_restrictor',
  'arch',
  'sally_port',
  // Usually the kerb of a crossing, mapped on the road's own node.
  'kerb',
]);
const GATES = new Set([
  'gate',
  'lift_gate',
  'swing_gate',
  'sliding_gate',
  'bump_gate',
  'checkpoint',
]);
const MOVABLE = ['bollard', 'chain', 'rope', 'bar', 'yes'];

/** The access that passing a `barrier` node takes. */
export function barrierAccess(tags) {
  const tagged = accessByKeys(tags, ACCESS_KEYS);
  if (OPENINGS.has(tags.barrier)) return tagged ?? ACCESS.public;
  if (GATES.has(tags.barrier)) {
    return tagged ?? (tags.locked === 'yes' ? ACCESS.private : ACCESS.destination);
  }
  // Whatever its tags say of `psv`, a trap lets only the wide track of a bus through.
  if (admitsVehicles(tags) && tags.barrier !== 'bus_trap') return tagged;
  if (tags.bollard === 'rising') return Math.max(tagged ?? 0, ACCESS.private);
  // A barrier that lets only some people by can be opened for them.
  return MOVABLE.includes(tags.barrier) && tagged >= ACCESS.destination ? tagged : ACCESS.closed;
}
