import { existsSync } from 'node:fs';
import path from 'node:path';
import { isDeepStrictEqual } from 'node:util';
import { Refusal } from '../lib/refusal.js';
import { PROJECT_ROOT } from '../lib/project-root.js';
import { buildMap, describeSource } from './build/build-map.js';
import { FORMAT_VERSION } from './format-version.js';
import { readManifest } from './map-store.js';
import { withProgressBars } from '../lib/progress-bars.js';
import { buildSampleMap, sampleFingerprint } from './sample/build-sample-map.js';
import {
  SAMPLE,
  downloadsDir,
  extractsIn,
  extractsOf,
  parseSource,
} from './sources/find-extracts.js';
import { WHOLE_COUNTRY } from './sources/regions.js';

const NEIGHBOURING_EXTRACTS_DIR = path.join(PROJECT_ROOT, '..', 'shared', 'map');
const SAMPLE_NOTICE =
  'Using the SAMPLE MAP: a sketch, so routes, times and fares are not real. ' +
  'For the real one, run "npm run map" when online, or "npm run map -- FILE.osm.pbf".';

/**
 * Makes sure that `settings.mapDir` holds an up-to-date map, and returns its manifest.
 *
 * Options: `log`; `requested`, sources from `parseSource` that outrank the usual ones and are
 * remembered; `rebuild` even when fresh; `refresh` downloaded regions; `showProgress`, which has
 * the shape of `withProgressBars`; and `searchDirs`, where to look for extracts.
 */
export async function prepareMap(settings, options = {}) {
  const job = {
    log: console.log,
    showProgress: withProgressBars,
    requested: [],
    searchDirs: [downloadsDir(settings), NEIGHBOURING_EXTRACTS_DIR],
    ...options,
    settings,
  };
  const previous = await readManifest(settings.mapDir);
  const isAllowed = previous && !(previous.sample && settings.production);
  const usable = isAllowed && previous.formatVersion === FORMAT_VERSION ? previous : null;

  const manifest = await chooseAndBuild({ ...job, previous: isAllowed ? previous : null, usable });
  if (manifest.sample) job.log(SAMPLE_NOTICE);
  return manifest;
}

function chooseAndBuild(job) {
  const { settings, requested, previous, usable, rebuild } = job;
  if (requested.length > 0) return buildFrom(requested, job);
  if (settings.mapSource) return buildFrom(parseMapSource(settings.mapSource), job);

  const remembered = rebuild ? [] : (previous?.origin?.requested ?? []);
  if (remembered.length > 0) {
    const canRebuild = previous.sample || previous.sources.every((file) => existsSync(file.path));
    if (canRebuild) return buildFrom(remembered, { ...job, requested: remembered });
    if (usable) return usable;
  }

  const folder = job.searchDirs.find((dir) => extractsIn(dir).length > 0);
  if (folder) return buildFrom([folder], job);

  // A start never waits for a download when it has a map, which needs its extracts no longer.
  if (usable && !rebuild) return usable.sample ? buildFrom([SAMPLE], job) : usable;
  return downloadOrSample(job);
}

/** One source, or several with commas between. */
function parseMapSource(text) {
  const toPath = (typed) => path.resolve(PROJECT_ROOT, typed);
  const parts = existsSync(toPath(text)) ? [text] : text.split(',').map((part) => part.trim());
  return parts.map((part) => parseSource(part, toPath));
}

async function downloadOrSample(job) {
  job.log(
    'No OSM extract found. Downloading all of Spain: over 1 GB, then a long build. ' +
      'One region is quicker: "npm run map -- andalucia".',
  );
  try {
    return await buildFrom(WHOLE_COUNTRY, job);
  } catch (error) {
    const wouldLoseRealMap = job.usable && !job.usable.sample;
    if (error.code !== 'download_failed' || wouldLoseRealMap) throw error;
    job.log(error.message);
    return buildFrom([SAMPLE], job);
  }
}

async function buildFrom(sources, job) {
  const { settings, usable, rebuild, refresh, requested, log, showProgress } = job;
  const { mapDir } = settings;
  const origin = { requested };

  if (sources.every((source) => source === SAMPLE)) {
    if (settings.production) {
      throw new Refusal(
        'sample_in_production',
        'Production does not run on the sample map. Set MAP_SOURCE to real OSM extracts.',
      );
    }
    if (!rebuild && usable?.origin?.sampleFingerprint === sampleFingerprint()) return usable;
    return buildSampleMap({ mapDir, origin });
  }

  const files = await showProgress((onProgress) =>
    extractsOf(sources, settings, { refresh, onProgress }),
  );
  if (!rebuild && isDeepStrictEqual(usable?.sources, files.map(describeSource))) return usable;
  log(`Building the map from ${files.join(', ')}`);
  return showProgress((onProgress) => buildMap({ files, mapDir, origin, onProgress }));
}
