// Draws drives as an encoded polyline. It writes bytes straight from the stored points, because a
// codec that takes a list of pairs costs more than finding the route.
import { LRUCache } from 'lru-cache';
import { isBackward, segmentOf } from './arcs.js';
import { NO_ARC } from './drive-finder.js';
import { NO_EDGE } from './shrinking-graph.js';

const MAX_BYTES_PER_POINT = 12;
/** Most of a route is a few long shortcuts that many routes share, so their bytes are kept. */
const KEPT_FROM_M = 500;
const KEPT_BYTES = 8 * 2 ** 20;
const BYTES_PER_ENTRY = 200;

function writeDelta(bytes, start, delta) {
  let at = start;
  let rest = (delta << 1) ^ (delta >> 31);
  for (; rest >= 0x20; rest >>= 5) bytes[at++] = (0x20 | (rest & 0x1f)) + 63;
  bytes[at] = rest + 63;
  return at + 1;
}

export class RouteLine {
  #bytes = Buffer.alloc(1024);
  #length = 0;
  #lat = 0;
  #lng = 0;
  #kept = new LRUCache({
    maxSize: KEPT_BYTES,
    sizeCalculation: ({ text }) => text.length + BYTES_PER_ENTRY,
  });

  constructor(data) {
    this.data = data;
  }

  #makeRoom(bytes) {
    const needed = this.#length + bytes;
    if (needed > this.#bytes.length) this.#bytes = Buffer.concat([this.#bytes], needed * 2);
  }

  #addPoint(lat, lng) {
    if (lat === this.#lat && lng === this.#lng && this.#length > 0) return;
    this.#makeRoom(MAX_BYTES_PER_POINT);
    const afterLat = writeDelta(this.#bytes, this.#length, lat - this.#lat);
    this.#length = writeDelta(this.#bytes, afterLat, lng - this.#lng);
    this.#lat = lat;
    this.#lng = lng;
  }

  /** An arc's points after the spot `from` and before the spot `to`; null stands for its end. */
  #addArc(arc, from, to) {
    if (arc === NO_ARC) return;
    const { points, firstPoint } = this.data;
    const backward = isBackward(arc);
    const lowSpot = backward ? to : from;
    const highSpot = backward ? from : to;
    const low = lowSpot ? lowSpot.piece + 1 : firstPoint[segmentOf(arc)];
    const high = highSpot ? highSpot.piece : firstPoint[segmentOf(arc) + 1] - 1;
    for (let i = 0; i <= high - low; i++) {
      const at = (backward ? high - i : low + i) * 2;
      this.#addPoint(points[at], points[at + 1]);
    }
  }

  #addLink(link) {
    const { linkHalves } = this.data;
    let rest = link;
    for (; linkHalves[rest * 2 + 1] !== NO_EDGE; rest = linkHalves[rest * 2 + 1]) {
      this.#addLink(linkHalves[rest * 2]);
    }
    this.#addArc(linkHalves[rest * 2], null, null);
  }

  /** A polyline holds steps, and a link starts where the line has got to, so its bytes never vary. */
  #addLongLink(link) {
    const kept = this.#kept.get(link);
    if (kept) {
      this.#makeRoom(kept.text.length);
      this.#length += this.#bytes.write(kept.text, this.#length, 'latin1');
      this.#lat = kept.lat;
      this.#lng = kept.lng;
      return;
    }
    const start = this.#length;
    this.#addLink(link);
    const text = this.#bytes.toString('latin1', start, this.#length);
    this.#kept.set(link, { text, lat: this.#lat, lng: this.#lng });
  }

  /** `drives[i]` leads from `spots[i]` to `spots[i + 1]`. */
  encode(spots, drives) {
    this.#length = this.#lat = this.#lng = 0;
    this.#addPoint(spots[0].lat, spots[0].lng);
    drives.forEach(({ first, links, last }, leg) => {
      const target = spots[leg + 1];
      this.#addArc(first.arc, spots[leg], last ? null : target);
      for (const link of links) {
        if (this.data.linkTotals[link * 2] >= KEPT_FROM_M) this.#addLongLink(link);
        else this.#addLink(link);
      }
      if (last) this.#addArc(last.arc, null, target);
      this.#addPoint(target.lat, target.lng);
    });
    return this.#bytes.toString('latin1', 0, this.#length);
  }
}
