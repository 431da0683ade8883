// Field numbers and limits of OSM's fileformat.proto and osmformat.proto.

export const BLOB_HEADER = { type: 1, dataSize: 3 };
export const BLOB = { raw: 1, rawSize: 2, zlib: 3 };
export const OTHER_COMPRESSIONS = { 4: 'LZMA', 5: 'bzip2', 6: 'LZ4', 7: 'Zstandard' };
export const HEADER_BLOCK = { requiredFeature: 4, writingProgram: 16 };
export const BLOCK = { strings: 1, group: 2, granularity: 17, latOffset: 19, lngOffset: 20 };
export const STRINGS = { entry: 1 };
export const GROUP = { node: 1, denseNodes: 2, way: 3, relation: 4 };
export const ELEMENT = { id: 1, keys: 2, values: 3 };
export const NODE = { lat: 8, lng: 9 };
export const DENSE_NODES = { ids: 1, lats: 8, lngs: 9, tags: 10 };
export const WAY = { refs: 8 };
export const RELATION = { roles: 8, refs: 9, types: 10 };

export const MEMBER_TYPES = ['node', 'way', 'relation'];
export const FEATURES = ['OsmSchema-V0.6', 'DenseNodes'];

export const LENGTH_PREFIX_BYTES = 4;
export const MAX_BLOB_HEADER_BYTES = 64 * 1024;
export const MAX_BLOB_BYTES = 32 * 1024 * 1024;

/** Coordinates are kept as whole numbers of this many to the degree, as OSM itself keeps them. */
export const E7 = 1e7;
export const NANODEGREES_PER_E7 = 100;
