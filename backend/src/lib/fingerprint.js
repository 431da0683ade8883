import { createHash } from 'node:crypto';
import { readFileSync, readdirSync, statSync } from 'node:fs';
import path from 'node:path';

const NOT_SOURCE = /^(node_modules|dist|__tests__|ios|android|\..*)$/;

function* sourceFiles(location) {
  if (!statSync(location).isDirectory()) return yield location;
  const names = readdirSync(location).filter((name) => !NOT_SOURCE.test(name));
  for (const name of names.sort()) yield* sourceFiles(path.join(location, name));
}

/** A short text that changes whenever a source file in these files and folders under `root` does. */
export function fingerprint(root, locations) {
  const hash = createHash('sha256');
  for (const file of locations.flatMap((location) => [...sourceFiles(path.join(root, location))])) {
    hash.update(path.relative(root, file)).update(readFileSync(file));
  }
  return hash.digest('hex').slice(0, 16);
}
