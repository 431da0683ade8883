import assert from 'node:assert/strict';
import { writeFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { loadSettings } from '../../backend/src/settings.js';
import { createTempDir } from '../../backend/src/testing/temp-dir.js';

const LINES = 'PORT=4100\r\nMAP_SOURCE=\r\n# Ours\r\nDATA_DIR=Málaga\r\nHOST=0.0.0.0\r\n';
const BYTE_ORDER_MARK = '\uFEFF';

function settingsFrom(bytes) {
  const home = createTempDir();
  writeFileSync(path.join(home, '.env'), bytes);
  const environment = process.env;
  process.env = { TAXI_REQUEST_HOME: home, HOST: '127.0.0.2' };
  try {
    const { port, host, dataDir, mapSource } = loadSettings();
    return { port, host, mapSource, folder: path.basename(dataDir) };
  } finally {
    process.env = environment;
  }
}

test('a .env reads the same however Windows saved it, and the environment outranks it', () => {
  const saved = [
    Buffer.from(LINES),
    Buffer.from(BYTE_ORDER_MARK + LINES),
    Buffer.from(BYTE_ORDER_MARK + LINES, 'utf16le'),
    Buffer.from(BYTE_ORDER_MARK + LINES, 'utf16le').swap16(),
  ];
  const meant = { port: 4100, host: '127.0.0.2', mapSource: undefined, folder: 'Málaga' };
  for (const bytes of saved) assert.deepEqual(settingsFrom(bytes), meant);
});

test('a value garbled by another encoding is named, with how to save it', () => {
  assert.throws(() => settingsFrom(Buffer.from(LINES, 'latin1')), /DATA_DIR: .* as UTF-8/);
});
