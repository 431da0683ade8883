import { cpSync, existsSync, mkdirSync, readdirSync, renameSync, rmSync } from 'node:fs';
import path from 'node:path';
import { fingerprint } from '../../backend/src/lib/fingerprint.js';

const PACKAGE_ROOT = path.resolve(import.meta.dirname, '..', '..');
const NODE_MODULES = `${path.sep}node_modules${path.sep}`;

/** npm never packs a `package-lock.json`, so `keep-lockfile.js` copies it to this name. */
export const PACKED_LOCKFILE = 'packed-lockfile.json';

function unpackInto(copiesDir) {
  const name = fingerprint(PACKAGE_ROOT, ['.']);
  const root = path.join(copiesDir, name);
  if (existsSync(root)) return root;

  mkdirSync(copiesDir, { recursive: true });
  for (const old of readdirSync(copiesDir)) rmSync(path.join(copiesDir, old), { recursive: true });
  const draft = `${root}.draft`;
  cpSync(PACKAGE_ROOT, draft, { recursive: true });
  renameSync(path.join(draft, PACKED_LOCKFILE), path.join(draft, 'package-lock.json'));
  renameSync(draft, root);
  return root;
}

/**
 * The folder to install and build in. A checkout is its own. An installed package may be read-only and is
 * replaced on upgrade, so it works in a copy under the current folder, beside the user's `data` and `.env`.
 */
export function findWorkspace() {
  if (!PACKAGE_ROOT.includes(NODE_MODULES)) return PACKAGE_ROOT;
  process.env.TAXI_REQUEST_HOME ??= process.cwd().split(NODE_MODULES)[0];
  return unpackInto(path.join(process.env.TAXI_REQUEST_HOME, '.taxi-request'));
}
