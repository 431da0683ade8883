const ORDER_BITS = 14;
const ORDER_INDEX_RANGE = 2 ** (53 - 2 * ORDER_BITS);

/** The indexes below `count` along a Z-order curve, without those whose point is null. */
export function* neighboursTogether(count, pointOf) {
  const keys = new Float64Array(count);
  for (let i = 0; i < count; i++) {
    const point = pointOf(i);
    keys[i] = point ? zOrder(point) * ORDER_INDEX_RANGE + i : -1;
  }
  for (const key of keys.sort()) if (key >= 0) yield key % ORDER_INDEX_RANGE;
}

function zOrder({ x, y }) {
  const [column, row] = [x * 2 ** ORDER_BITS, y * 2 ** ORDER_BITS];
  let order = 0;
  for (let bit = ORDER_BITS - 1; bit >= 0; bit--) {
    order = (order << 2) | (((row >> bit) & 1) << 1) | ((column >> bit) & 1);
  }
  return order;
}
