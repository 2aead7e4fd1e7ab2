import { RegionError } from '../region-error.js';
import { buildAddressPoints, isAddress } from './address-points.js';
import { isCarRoad, waitAt } from './car-profile.js';
import { buildHierarchy } from './hierarchy.js';
import { MAINLAND, findIslands } from './islands.js';
import { buildPieceGrid } from './piece-grid.js';
import { buildRoadNetwork } from './road-network.js';
import { buildTurnGraph } from './turn-graph.js';
import { forbiddenSequences } from './turn-restrictions.js';

export const roadsPart = {
  wants(type, tags) {
    if (type === 'relation') return false;
    return isAddress(tags) || (type === 'node' ? waitAt(tags) > 0 : isCarRoad(tags));
  },

  build(mapData) {
    const network = buildRoadNetwork(mapData);
    const { sequences, restrictionCount } = forbiddenSequences(network, mapData.restrictions);
    const turnGraph = buildTurnGraph(network, sequences);
    const segmentIsland = findIslands(network, turnGraph);
    if (!segmentIsland.includes(MAINLAND)) {
      throw new RegionError('The roads do not join up: a car could not drive out and back on any.');
    }
    const { points, pointMetres, firstPoint, segmentMetres, segmentSeconds } = network;
    return {
      restrictionCount,
      points,
      pointMetres,
      firstPoint,
      segmentMetres,
      segmentSeconds,
      segmentIsland,
      boardingPenaltyM: Uint8Array.from(network.segments, ({ rules }) => rules.boardingPenaltyM),
      segmentRank: Uint8Array.from(network.segments, ({ rules }) => rules.rank),
      arcTail: network.arcTail,
      arcWeight: network.arcWeight,
      ...buildPieceGrid(network, segmentIsland),
      ...buildAddressPoints(mapData),
      ...buildHierarchy(network, turnGraph),
    };
  },
};
