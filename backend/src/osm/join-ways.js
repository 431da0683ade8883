export const isClosed = ({ refs }) => refs[0] === refs.at(-1);

/**
 * Joins ways end to end, in any order and direction, until each chain closes or has nothing to go on
 * with. Takes and returns objects with `refs`; a chain has the other fields of its first way.
 */
export function joinWays(ways) {
  const unused = new Set(ways.filter(({ refs }) => refs.length > 1));
  const waysByEnd = new Map();
  for (const way of unused) {
    if (isClosed(way)) continue;
    for (const end of [way.refs[0], way.refs.at(-1)]) {
      if (!waysByEnd.has(end)) waysByEnd.set(end, []);
      waysByEnd.get(end).push(way);
    }
  }

  function takeWayAt(end) {
    const waiting = waysByEnd.get(end);
    while (waiting.length > 0) {
      const way = waiting.pop();
      if (unused.delete(way)) return way;
    }
    return null;
  }

  function extend(refs) {
    for (let way; !isClosed({ refs }) && (way = takeWayAt(refs.at(-1)));) {
      const onward = way.refs[0] === refs.at(-1) ? way.refs : way.refs.toReversed();
      for (let i = 1; i < onward.length; i++) refs.push(onward[i]);
    }
    return refs;
  }

  const chains = [];
  for (const first of unused) {
    unused.delete(first);
    chains.push({ ...first, refs: extend(extend([...first.refs]).reverse()).reverse() });
  }
  return chains;
}
