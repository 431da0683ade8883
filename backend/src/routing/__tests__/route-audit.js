import codec from '@googlemaps/polyline-codec';
import { scanExtracts } from '../../osm/scan-extracts.js';

// Checks a route's line against the extract itself. It shares no code with the router's rules, and
// knows nothing of its graph: a node is the text of its rounded position.

const keyOf = (lat, lng) => `${Math.round(lat)},${Math.round(lng)}`;
const pointOf = (key) => key.split(',').map(Number);
const withoutRepeats = (keys) => keys.filter((key, index) => key !== keys[index - 1]);

async function readExtract(file) {
  const [restrictions, ways, bollards] = [[], new Map(), []];
  const collector = {
    relation: (relation) => relation.tags.type === 'restriction' && restrictions.push(relation),
    way(way, wanted) {
      if (!way.tags.highway) return;
      ways.set(way.id, way);
      wanted.add(way.refs);
    },
    node: ({ id, tags }) => tags.barrier === 'bollard' && !tags.motorcar && bollards.push(id),
  };
  const locations = await scanExtracts([file], [collector]);
  const keyOfNode = (id) => {
    const index = locations.indexOf(id);
    return index < 0 ? null : keyOf(locations.latE7[index] / 100, locations.lngE7[index] / 100);
  };
  for (const way of ways.values()) way.keys = withoutRepeats([...way.refs].map(keyOfNode));
  return { restrictions, ways, bollards: new Set(bollards.map(keyOfNode)), keyOfNode };
}

/** For each node, its neighbours on any way, and whether driving there goes with the traffic. */
function linkNodes(ways) {
  const links = new Map();
  const link = (from, to, isLegal) => {
    if (!links.has(from)) links.set(from, new Map());
    links.get(from).set(to, isLegal || links.get(from).get(to) === true);
  };
  for (const { tags, keys } of ways.values()) {
    const isImplied = tags.junction === 'roundabout' || tags.highway === 'motorway';
    const oneway = tags['oneway:psv'] ?? tags.oneway ?? (isImplied ? 'yes' : 'no');
    keys.slice(1).forEach((to, index) => {
      if (!to || !keys[index]) return;
      link(keys[index], to, oneway !== '-1');
      link(to, keys[index], oneway !== 'yes');
    });
  }
  return links;
}

/** The turns that restrictions via a node forbid, as 'before via after'. */
function forbiddenTurns({ restrictions, ways, keyOfNode }, links) {
  const turns = new Set();
  for (const { tags, members } of restrictions) {
    const [from, via, to] = ['from', 'via', 'to'].map((role) =>
      members.find((m) => m.role === role),
    );
    if (!ways.has(from?.ref) || !ways.has(to?.ref) || via?.type !== 'node') continue;
    const corner = keyOfNode(via.ref);
    const besideCorner = ({ ref }) =>
      ways.get(ref).keys.filter((_, i, keys) => keys[i - 1] === corner || keys[i + 1] === corner);
    const named = besideCorner(to);
    const others = [...(links.get(corner)?.keys() ?? [])].filter((key) => !named.includes(key));
    for (const before of besideCorner(from)) {
      const afters = tags.restriction.startsWith('only') ? others : named;
      for (const after of from.ref === to.ref ? [before] : afters) {
        turns.add(`${before} ${corner} ${after}`);
      }
    }
  }
  return turns;
}

/** A route starts and ends between nodes: this is the node beyond `stop`, if only one can be. */
function nodeBeyond(stop, node, links) {
  const apart = (a, b) => Math.hypot(...pointOf(a).map((value, i) => value - pointOf(b)[i]));
  const beyond = [...(links.get(node)?.keys() ?? [])].filter(
    (other) => apart(node, stop) + apart(stop, other) - apart(node, other) < 0.5,
  );
  return beyond.length === 1 && apart(node, stop) > 5 ? beyond : [];
}

/** `{ corners, faultsOf }`: `{ lat, lng }` of every road node, and a route's faults as text. */
export async function openAudit(file) {
  const extract = await readExtract(file);
  const links = linkNodes(extract.ways);
  const forbidden = forbiddenTurns(extract, links);

  function faultsOf({ polyline, estimatedLegs }) {
    const line = codec.decode(polyline, 0).map(([lat, lng]) => keyOf(lat, lng));
    for (const { end } of estimatedLegs) line.splice(end === 'pickup' ? 0 : -1, 1);
    const inner = withoutRepeats(line.slice(1, -1));
    if (inner.length === 0) return [];
    const keys = [
      ...nodeBeyond(line[0], inner[0], links),
      ...inner,
      ...nodeBeyond(line.at(-1), inner.at(-1), links),
    ];
    return keys.slice(1).flatMap((key, index) => {
      const [before, after] = [keys[index], keys[index + 2]];
      const isLegal = links.get(before)?.get(key);
      if (isLegal === undefined) return [`off the road at ${key}`];
      if (!isLegal) return [`wrong way at ${key}`];
      if (after && extract.bollards.has(key)) return [`bollard at ${key}`];
      return forbidden.has(`${before} ${key} ${after}`) ? [`forbidden turn at ${key}`] : [];
    });
  }

  const corners = [...links.keys()]
    .map(pointOf)
    .map(([lat, lng]) => ({ lat: lat / 1e5, lng: lng / 1e5 }));
  return { corners, faultsOf };
}
