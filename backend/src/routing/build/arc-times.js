import { segmentOf } from '../arcs.js';
import { emptyRoadSeconds, trafficShare } from '../rules/journey-time.js';
import { forEachStretch } from './stretches.js';

/** For each open arc: `arcSeconds` on empty roads, and `arcTrafficPercent`, how much of a city's traffic it feels. */
export function timeArcs(graph, surroundings) {
  const arcSeconds = new Float32Array(graph.arcCount);
  const arcTrafficPercent = new Uint8Array(graph.arcCount);
  forEachStretch(graph, surroundings, (arc, stretch) => {
    arcSeconds[arc] = emptyRoadSeconds(stretch, surroundings.areSignalsMapped[segmentOf(arc)]);
    arcTrafficPercent[arc] = Math.round(100 * trafficShare(stretch));
  });
  return { arcSeconds, arcTrafficPercent };
}
