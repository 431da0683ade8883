import { backwardArc, forwardArc, isBackward } from '../arcs.js';
/**
 * Calls `visit(arc, stretch)` for each open arc, with what the rules of time and choice ask about.
 * `bendRadians` adds up its bends, left and right alike.
 */
export function forEachStretch(graph, { builtUp, cityTraffic }, visit) {
  for (let segment = 0; segment < graph.segmentCount; segment++) {
    const profile = graph.profileOf(segment);
    for (let arc = forwardArc(segment); arc <= backwardArc(segment); arc++) {
      if (!graph.isOpen(arc)) continue;
      visit(arc, {
        profile,
        limitKmh: profile.limitKmh[Number(isBackward(arc))],
        metres: graph.metres[segment],
        hasSignal: graph.hasSignal[arc] === 1,
        builtUp: builtUp[segment],
        cityTraffic: cityTraffic[segment],
        bendRadians: graph.bendRadians[segment],
      });
    }
  }
}
