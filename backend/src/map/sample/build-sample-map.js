import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { fingerprint } from '../../lib/fingerprint.js';
import { buildMap } from '../build/build-map.js';
import { writeSampleExtract } from './write-sample-extract.js';

/** Changes whenever the sample's tables or the code that draws them do. */
export const sampleFingerprint = () => fingerprint(import.meta.dirname, ['.']);

/** `buildMap` on the sample extract. */
export async function buildSampleMap({ origin, ...options }) {
  const scratchDir = await mkdtemp(path.join(tmpdir(), 'taxi-request-sample-'));
  try {
    const extract = path.join(scratchDir, 'sample.osm.pbf');
    await writeSampleExtract(extract);
    const fingerprinted = { ...origin, sampleFingerprint: sampleFingerprint() };
    return await buildMap({ ...options, files: [extract], sample: true, origin: fingerprinted });
  } finally {
    await rm(scratchDir, { recursive: true, force: true });
  }
}
