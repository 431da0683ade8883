import assert from 'node:assert/strict';
import path from 'node:path';
import { before, describe, test } from 'node:test';
import codec from '@googlemaps/polyline-codec';
import { metresBetween } from '@taxi-request/common';
import fc from 'fast-check';
import { needsSharedData, sharedCasesDir } from '../../testing/shared-data.js';
import { createRoadCollector } from '../build/road-collector.js';
import { buildRouter } from './drawn-map.js';
import { openAudit } from './route-audit.js';

const EXTRACT = path.join(sharedCasesDir, 'las-palmas-2023.osm.pbf');

describe('on untouched OSM data of Las Palmas', needsSharedData, () => {
  let audit;
  before(async () => {
    audit = await openAudit(EXTRACT);
  });

  /** Pins fall up to about 30 m from a node of any road or path. */
  function randomTrips(count) {
    const nudge = fc.integer({ min: -300, max: 300 }).map((units) => units / 1e6);
    const pin = fc
      .tuple(fc.nat(audit.corners.length - 1), nudge, nudge)
      .map(([index, north, east]) => ({
        lat: audit.corners[index].lat + north,
        lng: audit.corners[index].lng + east,
      }));
    return fc.sample(fc.noBias(fc.tuple(pin, pin)), { seed: 2023, numRuns: count });
  }

  async function faultsIn(tripCount, collector) {
    const { router } = await buildRouter(EXTRACT, collector);
    return randomTrips(tripCount).flatMap(([from, to]) => audit.faultsOf(router.route(from, to)));
  }

  test('10,000 random routes take no forbidden turn, wrong way or bollard', async () => {
    assert.deepEqual([...new Set(await faultsIn(10_000))], []);
  });

  test("a route to the botanical garden's main entrance ends within a few steps of it", async () => {
    const { router } = await buildRouter(EXTRACT);
    const entrance = { lat: 28.06677, lng: -15.46237 };
    const { polyline, estimatedLegs } = router.route({ lat: 28.1007, lng: -15.4147 }, entrance);
    const [lat, lng] = codec.decode(polyline).at(-1);
    assert.deepEqual(estimatedLegs, []);
    assert.ok(metresBetween({ lat, lng }, entrance) < 50, `${lat}, ${lng}`);
  });

  test('the audit catches a router that is kept from those rules', async () => {
    const { way, finish } = createRoadCollector();
    const withoutOneWay = ({ tags: { oneway, ...tags }, ...rest }, wanted) =>
      way({ ...rest, tags }, wanted);
    const faults = await faultsIn(500, { way: withoutOneWay, finish });
    const kinds = new Set(faults.map((fault) => fault.split(' at ')[0]));
    assert.deepEqual([...kinds].sort(), ['bollard', 'forbidden turn', 'wrong way']);
  });
});
