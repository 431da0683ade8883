/**
 * Joins ways end to end, in any order and direction. Takes and returns `{ refs, role }`; a ring has
 * the role of its first way. Chains that never close, as at an extract's edge, are left out.
 */
export function assembleRings(ways) {
  const unused = new Set(ways.filter(({ refs }) => refs.length > 1));
  const waysByEnd = new Map();
  for (const way of unused) {
    if (isClosed(way.refs)) continue;
    for (const end of [way.refs[0], way.refs.at(-1)]) {
      if (!waysByEnd.has(end)) waysByEnd.set(end, []);
      waysByEnd.get(end).push(way);
    }
  }

  const takeWayAt = (end) => {
    const waiting = waysByEnd.get(end);
    while (waiting.length > 0) {
      const way = waiting.pop();
      if (unused.delete(way)) return way;
    }
    return null;
  };

  const rings = [];
  for (const first of unused) {
    unused.delete(first);
    const refs = [...first.refs];
    for (let way; !isClosed(refs) && (way = takeWayAt(refs.at(-1)));) {
      const onward = way.refs[0] === refs.at(-1) ? way.refs : way.refs.toReversed();
      for (let i = 1; i < onward.length; i++) refs.push(onward[i]);
    }
    if (isClosed(refs) && refs.length > 3) rings.push({ refs, role: first.role });
  }
  return rings;
}

const isClosed = (refs) => refs[0] === refs.at(-1);
