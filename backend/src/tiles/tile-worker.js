import { constants, setPriority } from 'node:os';
import { Tinypool } from 'tinypool';
import { paintTile } from './paint-tile.js';

// Where cores are short, quotes go first. Only Linux keeps a priority for each thread.
if (process.platform === 'linux') setPriority(constants.priority.PRIORITY_LOW);

// No collection is forced here, though it would free a few MB: it discards optimised code, and
// compiling that again takes every core and stalls quotes.
export const draw = (tile) => paintTile(Tinypool.workerData, tile);
