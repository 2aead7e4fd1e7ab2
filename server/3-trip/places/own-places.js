import { TICK_MS } from '../../1-platform/jobs.js';

export const splitNames = (otherNames) =>
  (otherNames ?? '')
    .split(';')
    .map((name) => name.trim())
    .filter(Boolean);

export const readOwnPlaces = (db) => db.selectFrom('places').selectAll().orderBy('seq').execute();

/** The region, with a `search`, `reverse` and `relabel` that follow the `places` table. */
export async function followOwnPlaces({ database, feed, jobs, region }) {
  let known;
  let isStale = true;

  async function refresh() {
    if (!isStale) return;
    isStale = false;
    const rows = await readOwnPlaces(database.db).catch((error) => {
      isStale = true;
      throw error;
    });
    known = region.withOwnPlaces(
      rows.map((row) => ({ ...row, otherNames: splitNames(row.otherNames) })),
    );
  }

  await refresh();
  // The index is built again for any change, so many changes share one build.
  feed.on('places', () => void (isStale = true));
  jobs.every(TICK_MS, refresh);

  return {
    ...region,
    search: (query) => known.search(query),
    reverse: (query) => known.reverse(query),
    relabel: (place, language) => known.relabel(place, language),
  };
}
