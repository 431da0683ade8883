import { reverseOf, segmentOf } from '../arcs.js';
import { angleBetween } from './shapes.js';

const WIDEST_HAIRPIN_RADIANS = Math.PI / 9;

/**
 * The U-turns from one carriageway of a street to the other where the two meet in a point, as banned
 * paths. There is no room to make them, and mappers seldom draw a restriction there.
 */
export function findHairpins(graph) {
  const isOneWay = (arc) => !graph.isOpen(reverseOf(arc));
  const isRoundabout = (arc) => graph.profileOf(segmentOf(arc)).isRoundabout;
  const isOnRoundabout = (junction) => graph.arcsFrom(junction).some(isRoundabout);
  // No route leaves a roundabout only to rejoin it, and each ban makes the graph larger.
  const isRoundaboutFlare = (arrival, departure) =>
    isOnRoundabout(graph.tailOf(arrival)) && isOnRoundabout(graph.headOf(departure));
  const doublesBack = (arrival, departure) =>
    graph.street[segmentOf(arrival)] === graph.street[segmentOf(departure)] &&
    angleBetween(graph.heading[reverseOf(arrival)], graph.heading[departure]) <=
      WIDEST_HAIRPIN_RADIANS;

  const hairpins = [];
  for (let junction = 0; junction < graph.junctionCount; junction++) {
    const arcs = graph.arcsFrom(junction);
    if (arcs.length < 3 || arcs.every((arc) => graph.isOpen(arc))) continue;
    const arrivals = Array.from(arcs, reverseOf).filter((arc) => graph.isOpen(arc));
    const departures = [...arcs].filter((arc) => graph.isOpen(arc));
    for (const arrival of arrivals.filter(isOneWay)) {
      for (const departure of departures.filter(isOneWay)) {
        if (!doublesBack(arrival, departure) || isRoundaboutFlare(arrival, departure)) continue;
        const hasOtherWayOn = departures.some((other) => !doublesBack(arrival, other));
        const hasOtherWayIn = arrivals.some((other) => !doublesBack(other, departure));
        if (hasOtherWayOn && hasOtherWayIn) hairpins.push([arrival, departure]);
      }
    }
  }
  return hairpins;
}
