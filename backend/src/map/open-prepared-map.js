import { openBuild } from './open-map.js';
import { prepareMap, prepareMapAtOnce } from './prepare-map.js';

/** Opens the best map that can be had without a long wait. */
export async function openPreparedMap(settings, log) {
  const { manifest, isStopgap } = await prepareMapAtOnce(settings, { log });
  if (isStopgap) log('"npm start" or "npm run map" builds the new map, which takes a while.');
  return openBuild(manifest);
}

/**
 * The same for a server: `{ map, catchUp, close }`. `catchUp()` does the download and the build that
 * the start did not wait for, if any, and then changes the parts of `map` over. It never rejects.
 */
export async function openServedMap(settings, log) {
  const { manifest, isStopgap } = await prepareMapAtOnce(settings, { log });
  const map = await openBuild(manifest);
  const closing = new AbortController();
  let caughtUp;

  async function changeOver() {
    log('Preparing the new map meanwhile. The server changes to it by itself.');
    const built = await prepareMap(settings, { log, signal: closing.signal });
    const closeStopgap = map.close;
    Object.assign(map, await openBuild(built));
    log('Now serving the new map.');
    await closeStopgap();
  }

  function reportFailure(error) {
    if (closing.signal.aborted) return;
    log(error.name === 'Refusal' ? error.message : error.stack);
    log(`Staying on the ${map.info.sample ? 'SAMPLE MAP' : 'previous map'} until the next start.`);
  }

  return {
    map,
    catchUp: () => (caughtUp ??= isStopgap && changeOver().catch(reportFailure)),
    async close() {
      closing.abort();
      await caughtUp;
      await map.close();
    },
  };
}
