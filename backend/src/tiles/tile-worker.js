import { Tinypool } from 'tinypool';
import { paintTile } from './paint-tile.js';

export const draw = (tile) => paintTile(Tinypool.workerData, tile);
