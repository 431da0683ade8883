import { parentPort, workerData } from 'node:worker_threads';
import { paintTile } from './paint-tile.js';

parentPort.on('message', (tile) => parentPort.postMessage(paintTile(workerData, tile)));
