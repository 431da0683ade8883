import path from 'node:path';
import { createTempDir } from '../../testing/temp-dir.js';
import { writePbf } from '../../osm/write-pbf.js';

export const municipalityTags = (code, name = `Town ${code}`) => ({
  type: 'boundary',
  boundary: 'administrative',
  admin_level: '8',
  'ine:municipio': code,
  name,
});

/** The corners of a box, as `[lat, lng]`, closed. */
export const square = (south, west, size) => [
  [south, west],
  [south, west + size],
  [south + size, west + size],
  [south + size, west],
  [south, west],
];

/** A small extract drawn from `[lat, lng]` points. Ways share a node wherever they share a point. */
export class DrawnExtract {
  nodes = [];
  ways = [];
  relations = [];

  nodeAt([lat, lng], tags) {
    const existing = this.nodes.find((node) => node.lat === lat && node.lng === lng);
    return existing?.id ?? this.nodes.push({ id: this.nodes.length + 1, lat, lng, tags });
  }

  way(points, tags) {
    const refs = points.map((point) => this.nodeAt(point));
    return this.ways.push({ id: this.ways.length + 1, refs, tags });
  }

  /** `wayIds` is `{ role: [id, …] }`. */
  relation(tags, wayIds) {
    const members = Object.entries(wayIds).flatMap(([role, ids]) =>
      ids.map((ref) => ({ type: 'way', ref, role })),
    );
    this.relations.push({ id: this.relations.length + 1, tags, members });
  }

  async write(file = path.join(createTempDir(), 'drawn.osm.pbf')) {
    await writePbf(file, this);
    return file;
  }
}

export const TOWN_CENTRE = { lat: 36.705, lng: -4.495 };

/** The least that builds into a map: one municipality with one street. */
export function oneTown(name) {
  const extract = new DrawnExtract();
  extract.relation(municipalityTags('29067', name), {
    outer: [extract.way(square(36.7, -4.5, 0.01))],
  });
  extract.way(
    [
      [36.705, -4.499],
      [36.705, -4.491],
    ],
    { highway: 'residential', name: 'Calle Mayor' },
  );
  extract.nodeAt([36.706, -4.495], { place: 'town', name });
  return extract;
}
