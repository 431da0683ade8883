import { createPlaceCollector } from '../../places/build/collector.js';
import { Refusal } from '../../lib/refusal.js';
import { createRoadCollector } from '../../routing/build/road-collector.js';
import { createMunicipalityCollector } from '../../municipalities/build/municipality-collector.js';
import { openMunicipalities } from '../../municipalities/open-municipalities.js';
import { scanExtracts } from '../../osm/scan-extracts.js';
import { createTileCollector } from '../../tiles/build/tile-collector.js';

/** Scans the extracts once and writes every part of the map into `dir`. Returns each part's counts. */
export async function buildParts({ files, dir, onProgress }) {
  // The road graph needs the most memory, so it comes when the others have given theirs back.
  const collectors = {
    boundaries: createMunicipalityCollector(),
    tiles: createTileCollector(),
    places: createPlaceCollector(),
    roads: createRoadCollector(),
  };
  const locations = await scanExtracts(files, Object.values(collectors), { onProgress });
  const counts = {};

  async function finish(part, step, municipalities) {
    globalThis.gc?.();
    onProgress({ step });
    const onPartProgress = (progress) => onProgress({ step, ...progress });
    const context = { locations, municipalities, dir, onProgress: onPartProgress };
    counts[part] = await collectors[part].finish(context);
    delete collectors[part];
  }

  await finish('boundaries', 'Joining boundaries');
  if (counts.boundaries.municipalities === 0) throw lacking('whole Spanish municipality', files);
  const municipalities = await openMunicipalities(dir);
  await finish('places', 'Indexing places', municipalities);
  await finish('tiles', 'Preparing tiles', municipalities);
  await finish('roads', 'Preparing roads', municipalities);
  if (counts.roads.segments === 0) throw lacking('road for cars', files);
  return counts;
}

function lacking(what, files) {
  const advice = 'Use a complete extract of Spain or of one of its regions.';
  return new Refusal('bad_extract', `No ${what} is in ${files.join(', ')}. ${advice}`);
}
