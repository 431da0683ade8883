import { randomBytes } from 'node:crypto';
import { mkdir, open, readdir, readFile, rename, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { crc32 } from 'node:zlib';

// A map folder holds one subfolder for each build, and a manifest that names the one in use. A build
// becomes the map by a single rename of the manifest, so readers see all of it or none of it.

const READ_BYTES = 2 ** 20;
const MANIFEST = 'manifest.json';
const BUILD_NAME = /^build-(?<pid>\d+)-[0-9a-f]{8}$/;

const buildsInProgress = new Set();

/** `{ formatVersion, builtAt, sample, sources, checksums, dir, … }`, or null when there is no map. */
export async function readManifest(mapDir) {
  try {
    const manifest = JSON.parse(await readFile(path.join(mapDir, MANIFEST), 'utf8'));
    return manifest?.build ? { ...manifest, dir: path.join(mapDir, manifest.build) } : null;
  } catch (error) {
    if (error.code === 'ENOENT' || error instanceof SyntaxError) return null;
    throw error;
  }
}

/** The name of a file that is not as the build left it, if there is one. */
export async function findDamagedFile({ dir, checksums }) {
  if (!checksums) return MANIFEST;
  // All at once, so that one file is read while another is summed.
  const files = Object.keys(checksums);
  const found = await Promise.all(
    files.map((file) => checksumOf(path.join(dir, file)).catch(() => null)),
  );
  return files.find((file, index) => found[index] !== checksums[file]);
}

async function checksumOf(file) {
  const handle = await open(file);
  const buffer = Buffer.allocUnsafe(READ_BYTES);
  try {
    for (let sum = 0; ;) {
      const { bytesRead } = await handle.read(buffer);
      if (bytesRead === 0) return sum;
      sum = crc32(buffer.subarray(0, bytesRead), sum);
    }
  } finally {
    await handle.close();
  }
}

/** Calls `build(dir)` on a new folder. If it succeeds, that folder and its answer become the map. */
export async function replaceMap(mapDir, build) {
  const name = `build-${process.pid}-${randomBytes(4).toString('hex')}`;
  const dir = path.join(mapDir, name);
  buildsInProgress.add(name);
  try {
    await mkdir(dir, { recursive: true });
    await removeUnusedBuilds(mapDir);
    const manifest = { build: name, ...(await build(dir)), checksums: {} };
    for (const file of await readdir(dir)) {
      manifest.checksums[file] = await checksumOf(path.join(dir, file));
    }
    await writeFile(path.join(dir, MANIFEST), JSON.stringify(manifest, null, 2));
    await flushToDisk(dir);
    await rename(path.join(dir, MANIFEST), path.join(mapDir, MANIFEST));
    return { ...manifest, dir };
  } finally {
    buildsInProgress.delete(name);
    await removeUnusedBuilds(mapDir);
  }
}

/** So that a power cut cannot leave a manifest that names half-written files. */
async function flushToDisk(dir) {
  for (const entry of await readdir(dir, { withFileTypes: true })) {
    if (!entry.isFile()) continue;
    const file = await open(path.join(dir, entry.name), 'r+');
    await file.sync().finally(() => file.close());
  }
}

/** Removes replaced builds and those of killed processes, but none that may yet become the map. */
async function removeUnusedBuilds(mapDir) {
  const finished = (await readdir(mapDir)).filter((name) => {
    const pid = Number(BUILD_NAME.exec(name)?.groups.pid);
    return pid === process.pid ? !buildsInProgress.has(name) : pid > 0 && !isRunning(pid);
  });
  const current = (await readManifest(mapDir))?.build;
  for (const name of finished.filter((name) => name !== current)) {
    // Windows will not delete files that a running server holds open. The next build tries again.
    await rm(path.join(mapDir, name), { recursive: true, force: true }).catch(() => {});
  }
}

export function isRunning(pid) {
  try {
    return process.kill(pid, 0);
  } catch (error) {
    return error.code === 'EPERM';
  }
}
