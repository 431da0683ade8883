import { createHash } from 'node:crypto';
import path from 'node:path';
import { build, stop } from 'esbuild';

/**
 * Changes with any code that running `entryFile` can reach, its libraries included. Comments, layout
 * and exports that it does not use make no difference, since the bundler drops them.
 */
export async function fingerprintCode(entryFile) {
  const { outputFiles } = await build({
    entryPoints: [entryFile],
    absWorkingDir: path.dirname(entryFile),
    bundle: true,
    platform: 'node',
    format: 'esm',
    minifyWhitespace: true,
    minifySyntax: true,
    legalComments: 'none',
    write: false,
  });
  await stop();
  return createHash('sha256').update(outputFiles[0].contents).digest('hex').slice(0, 16);
}

/** Of the code that writes a map. A map that other code wrote is rebuilt, never misread. */
export const FORMAT_VERSION = await fingerprintCode(
  path.join(import.meta.dirname, 'build', 'build-parts.js'),
);
