// Files the roads' pieces by the cells of a grid, which answers small look-ups quicker than a tree.
// Cells share a limited number of buckets, so empty land takes no room.
import { groupByKey } from './groups.js';
import { NO_ISLAND } from './islands.js';

/** A cell's side is 2 to this power in stored units: about 140 m. */
const CELL_BITS = 7;
const ENTRIES_PER_BUCKET = 2;
const ROW_SPREAD = 0x9e3779b1;

export const cellOf = (units) => units >> CELL_BITS;

/** `bucketCount` is a power of two. */
export const bucketOf = (row, column, bucketCount) =>
  (Math.imul(row, ROW_SPREAD) + column) & (bucketCount - 1);

/** Calls `visit(row, column)` for each cell on the line from the point at `i` to the next. */
function forEachCell(points, i, visit) {
  const [lat, lng, nextLat, nextLng] = [points[i], points[i + 1], points[i + 2], points[i + 3]];
  const [south, north] = [Math.min(lat, nextLat), Math.max(lat, nextLat)];
  const lngAt = (at) => lng + ((nextLng - lng) * (at - lat)) / (nextLat - lat);
  for (let row = cellOf(south); row <= cellOf(north); row++) {
    const edges = [Math.max(south, row << CELL_BITS), Math.min(north, (row + 1) << CELL_BITS)];
    const lngs = south === north ? [lng, nextLng] : edges.map(lngAt);
    const last = cellOf(Math.ceil(Math.max(...lngs)));
    for (let column = cellOf(Math.floor(Math.min(...lngs))); column <= last; column++) {
      visit(row, column);
    }
  }
}

/** Bucket `b` has the entries from `firstInBucket[b]`; by entry, `pieces` has a piece and its segment. */
export function buildPieceGrid({ points, firstPoint }, segmentIsland) {
  const entries = { piece: [], segment: [], hash: [] };
  segmentIsland.forEach((island, segment) => {
    if (island === NO_ISLAND) return;
    for (let piece = firstPoint[segment]; piece < firstPoint[segment + 1] - 1; piece++) {
      forEachCell(points, piece * 2, (row, column) => {
        entries.piece.push(piece);
        entries.segment.push(segment);
        entries.hash.push(bucketOf(row, column, 2 ** 30));
      });
    }
  });
  const count = entries.piece.length;
  const bucketCount = 2 ** Math.ceil(Math.log2(1 + count / ENTRIES_PER_BUCKET));
  const { first, members } = groupByKey(count, bucketCount, (i) => entries.hash[i] % bucketCount);
  const pieces = new Int32Array(count * 2).map(
    (_, at) => (at % 2 === 0 ? entries.piece : entries.segment)[members[at >> 1]],
  );
  return { firstInBucket: first, pieces };
}
