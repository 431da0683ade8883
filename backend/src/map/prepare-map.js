import { existsSync, statSync } from 'node:fs';
import path from 'node:path';
import { isDeepStrictEqual } from 'node:util';
import { withProgressBars } from '../lib/progress-bars.js';
import { PROJECT_ROOT } from '../lib/project-root.js';
import { Refusal } from '../lib/refusal.js';
import { sumOf } from '../lib/statistics.js';
import { readShippedTables } from '../reference/shipped.js';
import { peekAtTables } from '../reference/store.js';
import { buildMap, describeSource } from './build/build-map.js';
import { inspectMap } from './open-map.js';
import { buildSampleMap, sampleFingerprint } from './sample/build-sample-map.js';
import { downloadRegions } from './sources/download.js';
import {
  SAMPLE,
  downloadsDir,
  extractsIn,
  extractsOf,
  parseMapSource,
} from './sources/find-extracts.js';
import { WHOLE_COUNTRY } from './sources/regions.js';

/** Where a development machine may keep extracts for the tests. */
const NEIGHBOURING_EXTRACTS_DIR = path.join(PROJECT_ROOT, '..', 'shared', 'map');
/** Extracts up to this size build in about a minute, which a start waits for. */
const QUICK_BUILD_BYTES = 50e6;
const SAMPLE_NOTICE = 'Using the SAMPLE MAP: a sketch, so routes, times and fares are not real.';

/**
 * Makes sure that `settings.mapDir` holds an up-to-date map, and returns its manifest.
 *
 * Options: `log`; `requested`, sources from `parseSource` that outrank the usual ones and are
 * remembered; `rebuild` even when fresh; `refresh` downloaded regions; `force` a worse map on a better
 * one; `showProgress`, shaped like `withProgressBars`; `searchDirs` for extracts; and an abort `signal`.
 */
export async function prepareMap(settings, options) {
  const job = await planMap(settings, options);
  return carryOut(job).catch((error) => {
    if (error.code !== 'download_failed' || !job.maySettleForSample) throw error;
    job.log(error.message);
    return carryOut({ ...job, due: SAMPLE });
  });
}

/**
 * `prepareMap` for a start: `{ manifest, isStopgap }`. Rather than wait for a download or a long build
 * it gives a stopgap, which is the previous map or, outside production, the sample.
 */
export async function prepareMapAtOnce(settings, options) {
  const job = await planMap(settings, options);
  const { usable, log } = job;
  if (job.problem) log(job.problem);
  const isStopgap = isLong(job) && (Boolean(usable) || !settings.production);

  function keepPrevious(error) {
    if (error.code !== 'worse_map') throw error;
    log(error.message);
    return usable;
  }
  // The stopgap sample has a folder of its own, so that it never replaces a real map.
  const manifest = isStopgap
    ? (usable ?? (await prepareSample(path.join(settings.dataDir, 'sample-map'))))
    : await carryOut(job).catch(keepPrevious);

  if (manifest.sample) log(SAMPLE_NOTICE);
  return { manifest, isStopgap };
}

/** The options, with the `usable` map or its `problem`, and the `due` work if there is any. */
async function planMap(settings, options) {
  const { manifest, problem } = await inspectMap(settings.mapDir);
  const previous = manifest?.sample && settings.production ? null : manifest;
  const job = {
    log: console.log,
    showProgress: withProgressBars,
    requested: [],
    searchDirs: [downloadsDir(settings), NEIGHBOURING_EXTRACTS_DIR],
    ...options,
    settings,
    usable: problem ? null : previous,
    problem: previous && problem,
  };
  const { sources, requested = job.requested } = chooseSources(job, previous);
  const hasRealMap = previous && !previous.sample;
  const maySettleForSample =
    job.rebuild && sources === WHOLE_COUNTRY && !hasRealMap && !settings.production;
  return { ...job, requested, maySettleForSample, due: sources && workDue(sources, job) };
}

/** `{ sources, requested? }`. With no `sources`, the map stays as it is. */
function chooseSources({ settings, requested, usable, rebuild, searchDirs }, previous) {
  if (requested.length > 0) return { sources: requested };
  if (settings.mapSource) return { sources: parseMapSource(settings) };

  const remembered = rebuild ? [] : (previous?.origin?.requested ?? []);
  if (remembered.length > 0) {
    const canRebuild = previous.sample || previous.sources.every((file) => existsSync(file.path));
    if (canRebuild) return { sources: remembered, requested: remembered };
    if (usable) return {};
  }

  const folder = searchDirs.find((dir) => extractsIn(dir).length > 0);
  if (folder) return { sources: [folder] };
  // A real map needs its extracts no longer.
  return usable && !usable.sample && !rebuild ? {} : { sources: WHOLE_COUNTRY };
}

/** `SAMPLE`, `{ files, downloads }`, or null when the map was built from just these. */
function workDue(sources, { settings, usable, rebuild, refresh }) {
  if (sources.every((source) => source === SAMPLE)) {
    if (settings.production) {
      throw new Refusal(
        'sample_in_production',
        'Production does not run on the sample map. Set MAP_SOURCE to real OSM extracts.',
      );
    }
    return !rebuild && isCurrentSample(usable) ? null : SAMPLE;
  }
  const { files, downloads } = extractsOf(sources, settings, { refresh });
  const isFresh =
    downloads.length === 0 && isDeepStrictEqual(usable?.sources, files.map(describeSource));
  return isFresh && !rebuild ? null : { files, downloads };
}

function isLong({ due }) {
  if (!due || due === SAMPLE) return false;
  if (due.downloads.length > 0) return true;
  return sumOf(due.files, (file) => statSync(file).size) > QUICK_BUILD_BYTES;
}

const isCurrentSample = (manifest) => manifest?.origin?.sampleFingerprint === sampleFingerprint();

async function prepareSample(mapDir) {
  const { manifest, problem } = await inspectMap(mapDir);
  return !problem && isCurrentSample(manifest) ? manifest : buildSampleMap({ mapDir });
}

async function carryOut({ due, settings, usable, requested, force, signal, log, showProgress }) {
  const { mapDir } = settings;
  const origin = { requested };
  if (!due) return usable;
  if (due === SAMPLE) return buildSampleMap({ mapDir, origin });

  const { files, downloads } = due;
  if (downloads.length > 0) {
    log(`Downloading ${downloads.join(' and ')}.`);
    if (downloads.includes('spain')) {
      log('That is over 1 GB, then a long build. One region is quicker: MAP_SOURCE=andalucia.');
    }
    const from = { baseUrl: settings.mapDownloadUrl, dir: downloadsDir(settings), signal };
    await showProgress((onProgress) => downloadRegions(downloads, { ...from, onProgress }));
  }

  log(`Building the map from ${files.join(', ')}`);
  const { areas, airports } = (await peekAtTables(settings.databaseUrl)) ?? readShippedTables();
  const previous = usable?.sample || force ? null : usable;
  const manifest = await showProgress((onProgress) =>
    buildMap({ files, mapDir, origin, served: { areas, airports }, previous, signal, onProgress }),
  );
  const { faults } = manifest;
  if (faults.length > 0)
    log(['Warning: this map cannot serve everything.', ...faults].join('\n  '));
  return manifest;
}
