import { GrowableArray } from '../../lib/growable-array.js';
import { osmRef } from '../osm-ref.js';
import { categoryOf, importanceOf, isStreet } from './classify.js';
import { Entrances } from './entrances.js';
import { Interpolations } from './interpolations.js';
import { cleanName, namesOf, translationsOf, withRankName } from './names.js';
import { Place } from './place.js';
import { PostcodeSamples } from './postcode-samples.js';
import { Shapes, spread } from './shapes.js';
import { StreetPieces } from './street-pieces.js';
import { writePlaces } from './write-places.js';

const NODES_FOR_A_PLACE = 12;
const NODES_FOR_A_HOUSE = 2;
const AREA_RELATIONS = ['multipolygon', 'boundary', 'site', 'building'];
const OUTLINE_ROLES = ['outer', 'outline', 'perimeter', ''];

// Gazetteers round their positions, so a twin from any other source is the better one to keep.
const ROUGH_SOURCE = /geonames|wikidata/i;

/** The scan's collector of named places, streets and house numbers. */
export function createPlaceCollector() {
  const shapes = new Shapes();
  const pieces = new StreetPieces();
  const postcodes = new PostcodeSamples();
  const entrances = new Entrances();
  const interpolations = new Interpolations();
  const named = { places: [], shapes: new GrowableArray(Int32Array) };
  const relationsByOutline = new Map();

  /** Keeps an element as a house, a place (which it returns) or both. `addShape(nodeCount)` records where it is. */
  function collect(ref, mapped, addShape) {
    const tags = withRankName(mapped);
    const names = namesOf(tags);
    const category = names.length > 0 ? categoryOf(tags) : null;
    const street = cleanName(tags['addr:street'] ?? tags['addr:place']);
    if (!category && !street) return;

    const shape = addShape(category ? NODES_FOR_A_PLACE : NODES_FOR_A_HOUSE);
    const number = cleanName(tags['addr:housenumber']);
    if (street) pieces.addHouse({ ref, shape, street, number });
    postcodes.add(tags['addr:postcode'], shape);
    if (!category) return;
    named.shapes.push(shape);
    named.places.push(
      new Place({
        ref,
        category,
        names,
        translations: translationsOf(tags),
        importance: importanceOf(tags, category, names.length),
        streetAddress: street && number ? `${street} ${number}` : street,
        isRough: ROUGH_SOURCE.test(tags.source ?? ''),
      }),
    );
    return named.places.at(-1);
  }

  return {
    relation({ id, tags, members }) {
      if (!AREA_RELATIONS.includes(tags.type)) return;
      const outline = members.filter(
        ({ type, role }) => type === 'way' && OUTLINE_ROLES.includes(role),
      );
      if (!(tags['addr:street'] || (tags.name && categoryOf(tags)))) return;
      // Whichever way of its outline comes first stands for it: the extract may have cut off the rest.
      const relation = { ref: osmRef('relation', id), tags, place: undefined, isPlaced: false };
      for (const { ref } of outline) {
        relationsByOutline.set(ref, [...(relationsByOutline.get(ref) ?? []), relation]);
      }
    },

    way({ id, tags, refs }, wanted) {
      const addWay = (nodes) => {
        wanted.add(nodes);
        return shapes.addWay(nodes);
      };
      const addOutline = (nodeCount) => addWay(spread(refs, nodeCount));
      for (const relation of relationsByOutline.get(id) ?? []) {
        if (!relation.isPlaced) relation.place = collect(relation.ref, relation.tags, addOutline);
        relation.isPlaced = true;
        if (relation.place) entrances.addOutline(relation.place, refs);
      }
      const ref = osmRef('way', id);
      if (tags['addr:interpolation']) interpolations.addWay({ ref, refs, tags }, wanted);
      if (!isStreet(tags)) {
        const place = collect(ref, tags, addOutline);
        if (place) entrances.addOutline(place, refs);
        return;
      }
      const names = namesOf(tags);
      if (names.length > 0) pieces.addWay({ ref, shape: addWay(refs), names, tags });
    },

    node(node) {
      entrances.addNode(node);
      interpolations.addNode(node);
      collect(osmRef('node', node.id), node.tags, () => shapes.addNode(node));
    },

    finish({ locations, municipalities, dir, onProgress }) {
      relationsByOutline.clear();
      for (const { point, ...house } of interpolations.houses(locations)) {
        pieces.addHouse({ ...house, shape: shapes.addNode(point) });
      }
      const pointsOf = (shape) => shapes.pointsOf(shape, locations);
      const collected = { named, entrances, pieces, postcodes, pointsOf };
      return writePlaces(collected, { municipalities, dir, onProgress });
    },
  };
}
