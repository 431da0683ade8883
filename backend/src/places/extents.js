import { boxAround } from '@taxi-request/common';
import Flatbush from 'flatbush';

/** Gives `placesAround(point, metres)`: the numbers of the places that may reach so near a point. */
export function openExtents({ extents }) {
  if (extents.length === 0) return () => [];
  const tree = Flatbush.from(extents.buffer);
  return (point, metres) => {
    const { south, west, north, east } = boxAround(point, metres);
    return tree.search(west, south, east, north);
  };
}
