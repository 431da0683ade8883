import assert from 'node:assert/strict';
import { test } from 'node:test';
import { eventually } from '../../testing/event-log.js';
import { needsPostgres, reserveDatabase } from '../../testing/test-database.js';
import { startTestServer } from '../../testing/test-server.js';

test(
  'events of every size around NOTIFY’s limit reach another server',
  needsPostgres,
  async (t) => {
    const { url: databaseUrl, drop } = await reserveDatabase();
    const start = () => startTestServer(t, { databaseUrl, housekeeping: false });
    const [sender, receiver] = [await start(), await start()];
    t.after(drop);
    const passenger = await receiver.signUp();
    await eventually(async () => (await passenger.send('GET /health')).status === 200);
    const socket = await passenger.connect();
    const lengths = Array.from({ length: 500 }, (_, index) => 7600 + index);

    for (const length of lengths) {
      sender.app.services.live.tell([passenger.id], 'padding', 'x'.repeat(length));
    }

    await eventually(() => socket.heard('padding').length >= lengths.length);
    assert.deepEqual(
      socket
        .heard('padding')
        .map(({ length }) => length)
        .sort(),
      lengths,
    );
  },
);
