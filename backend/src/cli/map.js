import { Command } from 'commander';
import { loadSettings } from '../settings.js';
import { runCommand } from './run-command.js';
import { userPath } from './user-path.js';
import { prepareMap } from '../map/prepare-map.js';
import { parseSource } from '../map/sources/find-extracts.js';
import { REGION_FOLDERS } from '../map/sources/regions.js';

const MORE_HELP = `
With no source: MAP_SOURCE, else the extracts in DATA_DIR/osm, else a download of all of Spain.
"npm start" keeps to the sources named here until the next build.

Regions: ${[...REGION_FOLDERS.keys()].join(', ')}`;

async function build(typedSources, { refresh, force }) {
  const settings = loadSettings();
  const requested = typedSources.map((typed) => parseSource(typed, userPath));
  const built = await prepareMap(settings, { requested, refresh, force, rebuild: true });

  const { municipalities } = built.counts.boundaries;
  console.log(
    `Built ${built.sample ? 'the SAMPLE MAP in ' : ''}${settings.mapDir} with ${municipalities} municipalities.`,
  );
  console.log('A server that is already running keeps the old map until it is restarted.');
}

await runCommand(
  new Command('npm run map --')
    .description('Builds the roads, places, boundaries and tiles from OpenStreetMap extracts.')
    .argument('[sources...]', '.osm.pbf files, folders of them, regions to download, or "sample"')
    .option('--refresh', 'download the named regions again if they have changed')
    .option('--force', 'replace the map even with one that serves less')
    .addHelpText('after', MORE_HELP)
    .action(build),
);
