import { existsSync } from 'node:fs';
import path from 'node:path';
import { openMap } from '../map/open-map.js';
import { PROJECT_ROOT } from '../lib/project-root.js';
import { cachedMapDir } from './cached-map.js';

// Real OSM extracts may lie beside the project. They are not ours to ship, so tests that need them can skip.
const sharedDir = path.join(PROJECT_ROOT, '..', 'shared');
export const sharedMapDir = path.join(sharedDir, 'map');
export const sharedCasesDir = path.join(sharedDir, 'cases');

export const needsSharedData = { skip: !existsSync(sharedMapDir) && 'needs real map extracts' };

export const realMapDir = () => cachedMapDir(sharedMapDir);
export const openRealMap = async () => openMap(await realMapDir());
