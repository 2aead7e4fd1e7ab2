import { evidenceOf } from '../3-trip/tracks/evidence.js';
import { becomes } from './changes.js';

const isTracked = (order) => order?.status === 'arrived' || order?.status === 'in_progress';

/** Starts an order's track at Arrived, and judges the trip by it when the order completes. */
export function recordEvidence({ orderChanges, tracks, topSpeed }) {
  orderChanges.addStep(async (tx, order, before) => {
    if (becomes('arrived', order, before))
      await tracks.add(tx, order, await tracks.fixesOf(tx, order));
    if (becomes('completed', order, before)) {
      const fixes = await tracks.fixesOf(tx, order);
      await tracks.remove(tx, order);
      await tracks.add(tx, order, fixes);
      return { evidence: evidenceOf(order, fixes, topSpeed) };
    }
    // A trip that did not start needs no track.
    if (before?.status === 'arrived' && !isTracked(order)) await tracks.remove(tx, order);
  });
}
