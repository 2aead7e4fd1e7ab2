// Lays a contracted graph out as the typed arrays that queries read.
import { segmentOf } from './arcs.js';
import { contract } from './contraction.js';
import { groupByKey } from './groups.js';
import { NO_EDGE, STRIDE } from './shrinking-graph.js';

/**
 * A link joins a vertex to a higher one. Vertex `v`'s links that lead up start at `firstLink[2v]`,
 * and those that come down to it at `firstLink[2v + 1]`. By link, in pairs: `links` has the higher
 * vertex and the weight, `linkTotals` metres and seconds, and `linkHalves` a shortcut's two links,
 * or a road's arc and NO_EDGE.
 */
function layOutLinks({ graph, order }, numberOf, network, edges) {
  const lists = [];
  for (const vertex of order.toReversed())
    lists.push(graph.outgoing[vertex], graph.incoming[vertex]);
  const firstLink = new Int32Array(lists.length + 1);
  lists.forEach((list, i) => (firstLink[i + 1] = firstLink[i] + list.length / STRIDE));
  const size = firstLink.at(-1) * 2;
  const links = new Int32Array(size);
  const linkHalves = new Int32Array(size);
  const linkTotals = new Float32Array(size);
  const linkOfEdge = new Int32Array(graph.first.length);

  // From the bottom up, so that a shortcut's halves are laid out before it.
  for (let i = lists.length - 1; i >= 0; i--) {
    for (let at = 0, link = firstLink[i]; at < lists[i].length; at += STRIDE, link++) {
      const edge = lists[i][at + 2];
      linkOfEdge[edge] = link;
      links[link * 2] = numberOf[lists[i][at]];
      links[link * 2 + 1] = lists[i][at + 1];
      if (graph.second[edge] === NO_EDGE) {
        const arc = edges.arc[graph.first[edge]];
        linkHalves[link * 2] = arc;
        linkHalves[link * 2 + 1] = NO_EDGE;
        linkTotals[link * 2] = network.segmentMetres[segmentOf(arc)];
        linkTotals[link * 2 + 1] =
          network.segmentSeconds[segmentOf(arc)] + edges.turnMs[graph.first[edge]] / 1000;
      } else {
        const first = (linkHalves[link * 2] = linkOfEdge[graph.first[edge]]);
        const second = (linkHalves[link * 2 + 1] = linkOfEdge[graph.second[edge]]);
        linkTotals[link * 2] = linkTotals[first * 2] + linkTotals[second * 2];
        linkTotals[link * 2 + 1] = linkTotals[first * 2 + 1] + linkTotals[second * 2 + 1];
      }
    }
  }
  return { firstLink, links, linkHalves, linkTotals };
}

/**
 * Where searches start and end. A gate is an arc, or after the arcs a junction. `gateExit` is the
 * vertex reached by leaving through it; its entries are the vertices from which a car may enter it.
 */
function layOutGates({ vertexCount, vertexJunction, edges, arcExit }, numberOf, { junctionCount }) {
  const arcCount = arcExit.length;
  const gateExit = new Int32Array(arcCount + junctionCount).map(
    (_, gate) => numberOf[gate < arcCount ? arcExit[gate] : gate - arcCount],
  );
  const edgeCount = edges.arc.length;
  const { first, members } = groupByKey(edgeCount + vertexCount, gateExit.length, (entry) =>
    entry < edgeCount ? edges.arc[entry] : arcCount + vertexJunction[entry - edgeCount],
  );
  return {
    gateExit,
    firstEntry: first,
    entryVertex: members.map((i) => numberOf[i < edgeCount ? edges.from[i] : i - edgeCount]),
    entryTurnMs: members.map((i) => (i < edgeCount ? edges.turnMs[i] : 0)),
  };
}

export function buildHierarchy(network, turnGraph) {
  const contracted = contract(turnGraph, network.arcWeight);
  // Numbered from the top, so the few vertices that every query meets share the processor's cache.
  const numberOf = new Int32Array(turnGraph.vertexCount);
  contracted.order.forEach((vertex, rank) => (numberOf[vertex] = numberOf.length - 1 - rank));
  return {
    ...layOutLinks(contracted, numberOf, network, turnGraph.edges),
    ...layOutGates(turnGraph, numberOf, network),
  };
}
