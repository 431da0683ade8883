import { GrowableArray } from '../lib/growable-array.js';
import { DataBlock } from './data-block.js';
import { NodeLocations, WantedNodes } from './node-locations.js';
import { PbfFile } from './pbf-file.js';
import { SortedIds } from './sorted-ids.js';

/**
 * Shows the elements of OSM PBF files to each collector's `relation(r)`, `way(w, wanted)` and
 * `node(n)`: all relations first, then all ways, then the nodes that have tags. That order lets a
 * collector know what it needs before it comes, whatever the order in the files.
 *
 * Returns the NodeLocations of every id passed to `wanted.add(refs)`.
 * `onProgress` gets `{ step, done, total }`.
 */
export async function scanExtracts(paths, collectors, { onProgress = () => {} } = {}) {
  const files = [];
  try {
    for (const path of paths) files.push(new PbfFile(path));
    // The ids of every file but the last are remembered, so the largest goes last.
    files.sort((a, b) => a.size - b.size);
    const scan = new Scan(files, onProgress);
    const listeners = (method) => collectors.filter((collector) => collector[method]);

    const forRelations = listeners('relation');
    scan.pass('relations', (relations, isNew) => {
      for (const relation of relations) {
        if (isNew(relation.id)) for (const collector of forRelations) collector.relation(relation);
      }
    });

    const wanted = new WantedNodes();
    const forWays = listeners('way');
    scan.pass('ways', (ways, isNew) => {
      for (const way of ways) {
        if (isNew(way.id)) for (const collector of forWays) collector.way(way, wanted);
      }
    });

    const locations = new NodeLocations(wanted.takeIds());
    const forNodes = listeners('node');
    scan.pass('nodes', (nodes, isNew) => {
      locations.fill(nodes);
      for (const node of nodes.tagged) {
        if (isNew(node.id)) for (const collector of forNodes) collector.node(node);
      }
    });
    locations.dropMissing();
    return locations;
  } finally {
    for (const file of files) file.close();
  }
}

/** Passes over the files. The first learns what each block holds, so that later ones skip most. */
class Scan {
  #kindsOfBlock = new Map();

  constructor(files, onProgress) {
    this.files = files;
    this.onProgress = onProgress;
  }

  /** Calls `visit(elements, isNew)` for each block's elements of one kind. */
  pass(kind, visit) {
    const mayHold = (block) => this.#kindsOfBlock.get(block)?.has(kind) ?? true;
    const total = this.files.flatMap((file) => file.blocks).filter(mayHold).length;
    const inEarlierFiles = [];
    let done = 0;

    for (const file of this.files) {
      const seen = file === this.files.at(-1) ? null : new GrowableArray(Float64Array);
      let previousId;
      const isNew = (id) => {
        // Merging extracts of different dates leaves two versions of an element side by side.
        if (id === previousId) return false;
        previousId = id;
        seen?.push(id);
        return inEarlierFiles.every((ids) => ids.indexOf(id) < 0);
      };

      for (const block of file.blocks.filter(mayHold)) {
        visit(this.#read(file, block, kind), isNew);
        this.onProgress({ step: `Reading ${kind}`, done: ++done, total });
      }
      if (seen) inEarlierFiles.push(SortedIds.from(seen.toArray()));
    }
  }

  #read(file, block, kind) {
    return file.read(block, (bytes) => {
      const data = new DataBlock(bytes);
      this.#kindsOfBlock.set(block, data.kinds);
      return data[kind]();
    });
  }
}
