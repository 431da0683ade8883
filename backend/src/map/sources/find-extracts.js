import { existsSync, readdirSync, statSync } from 'node:fs';
import path from 'node:path';
import { Refusal } from '../../lib/refusal.js';
import { regionFile } from './download.js';
import { REGION_FOLDERS, regionNamed } from './regions.js';

export const SAMPLE = 'sample';

export const downloadsDir = (settings) => path.join(settings.dataDir, 'osm');

/** The PBF files directly in a folder, if it exists. Names that start with a dot are system litter. */
export function extractsIn(dir) {
  if (!existsSync(dir)) return [];
  const names = readdirSync(dir).filter((name) => /^[^.].*\.pbf$/i.test(name));
  return names.sort().map((name) => path.join(dir, name));
}

/** What a person typed, as a source: an absolute path, a region's name or `SAMPLE`. */
export function parseSource(typed, toPath) {
  if (typed && existsSync(toPath(typed))) return toPath(typed);
  const name = typed === SAMPLE ? SAMPLE : regionNamed(typed);
  if (name) return name;
  throw new Refusal(
    'bad_source',
    `"${typed}" is not a file, a folder or a region.\nRegions: ${[...REGION_FOLDERS.keys()].join(', ')}.`,
  );
}

/** `MAP_SOURCE`: one source, or several with commas between. */
export function parseMapSource({ mapSource, homeDir }) {
  const toPath = (typed) => path.resolve(homeDir, typed);
  const parts = existsSync(toPath(mapSource)) ? [mapSource] : mapSource.split(',');
  return parts.map((part) => parseSource(part.trim(), toPath));
}

/** `{ files, downloads }`: the files of some sources, and the regions that are missing or to `refresh`. */
export function extractsOf(sources, settings, { refresh }) {
  if (sources.includes(SAMPLE)) {
    throw new Refusal('bad_source', 'The sample map cannot be combined with real extracts.');
  }
  const fileOf = (region) => regionFile(downloadsDir(settings), region);
  const regions = [...new Set(sources.filter((source) => REGION_FOLDERS.has(source)))];
  const local = sources.filter((source) => !regions.includes(source)).flatMap(extractsAt);
  return {
    files: [...new Set([...local, ...regions.map(fileOf).sort()])],
    downloads: regions.filter((region) => refresh || !existsSync(fileOf(region))),
  };
}

function extractsAt(location) {
  if (!existsSync(location)) throw new Refusal('bad_source', `${location} does not exist.`);
  const files = statSync(location).isDirectory() ? extractsIn(location) : [location];
  if (files.length === 0) throw new Refusal('bad_source', `${location} holds no .osm.pbf file.`);
  return files;
}
