import { GrowableArray } from '../../lib/growable-array.js';
import { Numbering } from '../../lib/lists.js';
import { ACCESS, barrierAccess } from '../rules/access.js';
import { usualTags } from '../rules/conditional-tags.js';
import { mainRoadLabel, roadProfile, streetOf } from '../rules/road-profile.js';
import { turnRestriction } from '../rules/turn-restrictions.js';
import { buildRoads } from './build-roads.js';
import { townOf } from './surroundings.js';

const isSignal = ({ highway, crossing }) =>
  highway === 'traffic_signals' || crossing === 'traffic_signals';

function locate(nodeIds, locations) {
  const nodes = new Int32Array(nodeIds.length);
  for (let i = 0; i < nodeIds.length; i++) nodes[i] = locations.indexOf(nodeIds[i]);
  return nodes;
}

/** The map builder's collector for roads: `finish` writes the files that `openRouter` reads. */
export function createRoadCollector() {
  const profiles = new Numbering();
  const labels = new Numbering();
  const streets = new Numbering();
  const ways = {
    profile: new GrowableArray(Int32Array),
    label: new GrowableArray(Int32Array),
    street: new GrowableArray(Int32Array),
    nodeCount: new GrowableArray(Int32Array),
  };
  let wayNodeIds = new GrowableArray(Float64Array);
  const restrictions = [];
  const restrictedWayIds = new Set();
  const wayIndexById = new Map();
  const barriers = [];
  const signals = [];
  const towns = [];

  return {
    relation({ tags, members }) {
      const restriction = turnRestriction({ tags: usualTags(tags), members });
      if (!restriction) return;
      restrictions.push(restriction);
      const { fromWays, viaWays, toWays } = restriction;
      for (const id of [...fromWays, ...viaWays, ...toWays]) restrictedWayIds.add(id);
    },

    way({ id, tags, refs }, wanted) {
      const profile = tags.highway && roadProfile(usualTags(tags));
      if (!profile) return;
      if (restrictedWayIds.has(id)) wayIndexById.set(id, ways.profile.length);
      ways.profile.push(profiles.numberOf(Object.values(profile).join(), profile));
      ways.label.push(labels.numberOf(mainRoadLabel(tags)));
      ways.street.push(streets.numberOf(streetOf(tags), tags.name ?? ''));
      ways.nodeCount.push(refs.length);
      wayNodeIds.pushAll(refs);
      wanted.add(refs);
    },

    node(node) {
      const access = node.tags.barrier ? barrierAccess(usualTags(node.tags)) : ACCESS.public;
      if (access !== ACCESS.public) barriers.push({ id: node.id, mark: access });
      if (isSignal(node.tags)) signals.push({ id: node.id, mark: 1 });
      const town = townOf(node);
      if (town) towns.push(town);
    },

    finish(context) {
      const wayNodes = locate(wayNodeIds.toArray(), context.locations);
      // The ids are the largest thing held here, and twice the size of what replaces them.
      wayNodeIds = null;
      const collected = { ways, wayNodes, wayIndexById, restrictions, barriers, signals, towns };
      return buildRoads(
        { ...collected, profiles: profiles.values, labels: labels.values, streets: streets.values },
        context,
      );
    },
  };
}
