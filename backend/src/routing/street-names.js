// Spain has hundreds of thousands of street names and a quote reads two, so they are kept as bytes.

export function packStreetNames(names) {
  const nameStart = new Uint32Array(names.length + 1);
  names.forEach((name, i) => (nameStart[i + 1] = nameStart[i] + Buffer.byteLength(name)));
  return { nameStart, nameBytes: new TextEncoder().encode(names.join('')) };
}

const decoder = new TextDecoder();

/** The name of a segment's street, or null. */
export function streetNameOf({ street, nameStart, nameBytes }, segment) {
  const name = street[segment];
  return decoder.decode(nameBytes.subarray(nameStart[name], nameStart[name + 1])) || null;
}
