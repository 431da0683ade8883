// Random edits, releases and old sheets, beside a plain model of the rule that knows only zones.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { isDeepStrictEqual } from 'node:util';
import { seededRandom } from '../../testing/seeded-random.js';
import { createTestDatabase } from '../../testing/test-database.js';
import { checkTables } from '../checks/index.js';
import { followRelease, keepParts, takeParts } from '../follow-release.js';
import { importRecords } from '../import-records.js';
import { tableNamed } from '../tables.js';
import { clock, shipped, toCsv } from './records.js';

const SEEDS = 10;
const STEPS = 30;
const ZONES = ['malaga-urban', 'alicante-urban', 'ibiza', 'canarias-t3'];
const [MALAGA, ALICANTE] = ZONES;
// The operator may put it in Málaga's zone and a release in Alicante's, which cannot both be.
const DISPUTED_TOWN = '29901';

const zoneIn = (tables, id) => ({
  towns: tables.zones.find((zone) => zone.id === id).municipalities,
  records: new Set([...tables.tariffs, ...tables.extras].filter(({ zone }) => zone === id)),
});
const isDisputing = (tables, id) => zoneIn(tables, id).towns.includes(DISPUTED_TOWN);
const withDisputedTown = (zones, id) =>
  zones.map((zone) =>
    zone.id === id
      ? { ...zone, municipalities: [...new Set([...zone.municipalities, DISPUTED_TOWN])] }
      : zone,
  );

/** `[tableName, records]` after one change to a zone. Each `step` brings values of its own. */
function change(random, tables, id, step) {
  function inOne(tableName, cells) {
    const chosen = random.pick(tables[tableName].filter(({ zone }) => zone === id));
    return [
      tableName,
      tables[tableName].map((record) =>
        record === chosen ? { ...record, ...cells(record) } : record,
      ),
    ];
  }
  return random.pick([
    () => inOne('tariffs', () => ({ perKm: (12_000 + step) / 10_000 })),
    () => inOne('tariffs', () => ({ notes: `Note ${step}` })),
    () => inOne('extras', () => ({ notes: `Note ${step}` })),
    () => inOne('tariffs', () => ({ validFrom: `2026-05-${String(step).padStart(2, '0')}` })),
  ])();
}

for (let seed = 1; seed <= SEEDS; seed++) {
  test(`a zone is as the operator left it or as the release has it, and never changes unsaid (seed ${seed})`, async (t) => {
    const random = seededRandom(seed);
    const context = { db: await createTestDatabase(t), clock };
    const importSheet = (tableName, records) =>
      importRecords(context, tableNamed(tableName), toCsv(tableName, records), {
        acceptUnusual: true,
      });

    let release = { ...shipped, holidays: [], traffic: [] };
    let { tables } = (await followRelease(context, release)).state;
    let oldSheet = tables.tariffs;
    /** For each zone of the operator's: `{ left, seen }`, as they left it and as they last saw the release's. */
    const own = new Map();

    async function edit(id, [tableName, records]) {
      const { state } = await importSheet(tableName, records);
      own.set(id, { seen: zoneIn(tables, id), ...own.get(id), left: zoneIn(state.tables, id) });
      oldSheet = state.tables.tariffs;
    }
    const actions = {
      edit: (id, step) => edit(id, change(random, tables, id, step)),
      async editTowns() {
        if (!isDisputing(tables, ALICANTE))
          await edit(MALAGA, ['zones', withDisputedTown(tables.zones, MALAGA)]);
      },
      release(id, step) {
        const [tableName, records] = change(random, release, id, step);
        release = { ...release, [tableName]: records };
      },
      releaseTowns: () =>
        (release = { ...release, zones: withDisputedTown(release.zones, ALICANTE) }),
      importOldSheet: () => importSheet('tariffs', oldSheet),
      async take(id) {
        if (!own.has(id) || id === ALICANTE) return;
        await takeParts(context, release, [`zones/${id}`]);
        own.delete(id);
      },
      async keep(id) {
        if (!own.has(id)) return;
        await keepParts(context, release, [`zones/${id}`]);
        own.get(id).seen = zoneIn(release, id);
      },
    };

    for (let step = 1; step <= STEPS; step++) {
      const action = random.pick([...Object.keys(actions), 'edit', 'release', 'release']);
      await actions[action](random.pick(ZONES), step);
      const { state, news } = await followRelease(context, release);

      const expectedNews = [];
      for (const id of ZONES) {
        const released = zoneIn(release, id);
        const isHeld =
          id === ALICANTE && isDisputing(release, id) && isDisputing(state.tables, MALAGA);
        const expected = own.get(id)?.left ?? (isHeld ? zoneIn(tables, id) : released);
        assert.deepEqual(zoneIn(state.tables, id), expected, `${id} after step ${step}, ${action}`);
        if (own.has(id) ? !isDeepStrictEqual(own.get(id).seen, released) : isHeld)
          expectedNews.push(`zones/${id}`);
      }
      assert.deepEqual(
        new Set(news.map(({ part }) => part)),
        new Set(expectedNews),
        `step ${step}, ${action}`,
      );
      assert.deepEqual(checkTables(state.tables, { level: 'error', now: clock.now() }), []);
      tables = state.tables;
    }
  });
}
