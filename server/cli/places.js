import { readFile } from 'node:fs/promises';
import { systemClock } from '../1-platform/clock.js';
import { KEPT_DAYS, readMissedSearches } from '../3-trip/places/missed-searches.js';
import { saveOwnPlaces } from '../3-trip/places/save-own-places.js';
import { withDatabase } from './database.js';
import { readSheet } from './places-sheet.js';
import { loadConfiguredRegion } from './serve.js';

const MISSES_SHOWN = 100;

async function loadSheet(settings, file) {
  const bytes = await readFile(file).catch((error) => {
    throw new Error(`${file} cannot be read: ${error.message}`);
  });
  const { places, faults } = readSheet(bytes, await loadConfiguredRegion(settings));
  const { added, updated, unchanged } = await withDatabase(settings, (database) =>
    database.transaction((tx) => saveOwnPlaces(tx, places)),
  );
  console.log(`Places: ${added} added, ${updated} updated, ${unchanged} unchanged.`);
  if (faults.length > 0) {
    throw new Error(`${faults.join('\n')}
Rows left out: ${faults.length}. Correct them and load the sheet again.`);
  }
}

async function listMissed(settings) {
  const missed = await withDatabase(settings, ({ db }) => readMissedSearches(db, systemClock));
  const lines = missed
    .slice(0, MISSES_SHOWN)
    .map(({ query, searches }) => `${String(searches).padStart(6)}  ${query}`);
  console.log(
    [
      `Searches that ended with nothing chosen, in the last ${KEPT_DAYS} days:`,
      ...(lines.length > 0 ? lines : ['None.']),
    ].join('\n'),
  );
}

export default (settings, file) => (file ? loadSheet(settings, file) : listMissed(settings));
