import { sumOf } from '../../lib/statistics.js';
import { isClosed, joinWays } from '../../osm/join-ways.js';
import { nestRings } from './nest-rings.js';
import { writePolygons } from './write-polygons.js';

const NAME_LANGUAGES = ['es', 'ca', 'en', 'de'];
const RING_ROLES = ['outer', 'inner', ''];
// No province has the number 99, so these never clash with the INE's own codes.
const FIRST_SHARED_LAND_CODE = 99001;

/** Collects municipal boundaries. It must finish first: the other parts look points up in them. */
export function createMunicipalityCollector() {
  const boundaries = [];
  const refsOfWay = new Map();
  let nextSharedLandCode = FIRST_SHARED_LAND_CODE;

  /** Null when a way or one of its nodes lies beyond the extract's edge. */
  function completeWay({ ref, role }, locations) {
    const refs = refsOfWay.get(ref);
    return refs?.every((id) => locations.indexOf(id) >= 0) ? { refs, role } : null;
  }

  /** `{ rings, isWhole }`. */
  function ringsOf({ members }, locations) {
    const ways = members.map((member) => completeWay(member, locations));
    const rings = joinWays(ways.filter(Boolean)).filter(isRing);
    const isWhole =
      rings.length > 0 && !ways.includes(null) && countEdges(ways) === countEdges(rings);
    // With its outer ring cut open, an enclave would pass for this municipality's land.
    return { rings: isWhole ? rings : rings.filter(({ role }) => role !== 'inner'), isWhole };
  }

  return {
    relation({ id, tags, members }) {
      if (tags.boundary !== 'administrative' || tags.admin_level !== '8') return;
      // Land that several municipalities share may have no code, but like them it carries the name
      // from Spain's national map. The French and Portuguese towns along the border have neither.
      const code = ineCode(tags) ?? (tags['idee:name'] && String(nextSharedLandCode++));
      if (!code) return;
      const ways = members.filter(({ type, role }) => type === 'way' && RING_ROLES.includes(role));
      for (const { ref } of ways) refsOfWay.set(ref, null);
      const distinctWays = [...new Map(ways.map((way) => [way.ref, way])).values()];
      boundaries.push({ id, record: recordOf(code, tags), members: distinctWays });
    },

    way({ id, refs }, wanted) {
      if (!refsOfWay.has(id)) return;
      refsOfWay.set(id, Float64Array.from(refs));
      wanted.add(refs);
    },

    /** `broken` is `{ [code]: { name, relation } }` of those with a ring that does not close. */
    finish({ locations, dir }) {
      const polygons = [];
      const broken = {};
      for (const boundary of boundaries) {
        const { record } = boundary;
        const { rings, isWhole } = ringsOf(boundary, locations);
        if (!isWhole) broken[record.code] = { name: record.name, relation: boundary.id };
        const nested = nestRings(rings.map((ring) => locate(ring, locations)));
        polygons.push(...nested.map((rings) => ({ record, rings })));
      }
      if (polygons.length > 0) writePolygons(dir, polygons);
      return { municipalities: new Set(polygons.map(({ record }) => record.code)).size, broken };
    },
  };
}

function locate({ refs }, locations) {
  const nodes = Int32Array.from(refs, (id) => locations.indexOf(id));
  return {
    latE7: nodes.map((node) => locations.latE7[node]),
    lngE7: nodes.map((node) => locations.lngE7[node]),
  };
}

const isRing = (chain) => isClosed(chain) && chain.refs.length > 3;

const countEdges = (lines) => sumOf(lines, ({ refs }) => refs.length - 1);

/** Five digits, from `ine:municipio` or the start of the eleven in `ref:ine`. */
function ineCode(tags) {
  const code =
    tags['ine:municipio']?.match(/^\d{4,5}$/) ?? tags['ref:ine']?.match(/^\d{5}(?=0{6}$)/);
  return code?.[0].padStart(5, '0');
}

function recordOf(code, tags) {
  const names = {};
  for (const language of NAME_LANGUAGES) {
    if (tags[`name:${language}`]) names[language] = tags[`name:${language}`];
  }
  return { code, name: tags.name ?? tags['idee:name'] ?? code, names };
}
