import { DESK_LENGTH } from '../../../rules/desk.js';
import {
  coordinates,
  cursor,
  filledText,
  integer,
  nothing,
  object,
  string,
  text,
  withId,
} from '../../1-platform/schemas.js';
import { readMissedSearches } from '../../3-trip/places/missed-searches.js';
import { readOwnPlaces, splitNames } from '../../3-trip/places/own-places.js';
import { found } from './desk-routes.js';
import { changesBetween } from './record.js';

const MISSES_SHOWN = 200;

const ownPlace = object({ id: string, name: string, otherNames: string, ...coordinates });
const form = object(
  { name: filledText(DESK_LENGTH.placeName), ...coordinates },
  { otherNames: text(DESK_LENGTH.otherNames) },
);
const params = { placeId: cursor };

const placeView = (row) => ({ ...withId(row), otherNames: row.otherNames ?? '' });

const readPlace = async (db, seq) =>
  found(await db.selectFrom('places').selectAll().where('seq', '=', seq).executeTakeFirst());

export function ownPlaceRoutes(desk, { database, clock, record, roads }) {
  const { db } = database;

  function fieldsOf({ name, otherNames, lat, lng }) {
    roads.assertServed([{ lat, lng }]);
    const tidy = name.replace(/\s+/g, ' ').trim();
    return { name: tidy, otherNames: splitNames(otherNames).join(';'), lat, lng };
  }

  desk.list('/desk/places', {
    summary: "The firm's own places",
    item: ownPlace,
    read: async () => (await readOwnPlaces(db)).map(placeView),
  });

  // Only this answer has the new id, so it is stored for a repeat.
  const adding = { summary: 'Add a place', body: form, status: 201, gives: ownPlace };
  desk.add('POST /desk/places', adding, {}, ({ caller, body }) =>
    database.transaction(async (tx) => {
      const fields = fieldsOf(body);
      await record(tx, caller.id, { action: 'place_added', details: { name: fields.name } });
      return placeView(
        await tx.insertInto('places').values(fields).returningAll().executeTakeFirst(),
      );
    }),
  );

  desk.change('PUT /desk/places/:placeId', {
    summary: 'Rename or move a place',
    params,
    body: form,
    gives: ownPlace,
    read: async (request) => placeView(await readPlace(db, request.params.placeId)),
    async write(tx, { params: { placeId }, body }) {
      const [before, fields] = [placeView(await readPlace(tx, placeId)), fieldsOf(body)];
      await tx.updateTable('places').set(fields).where('seq', '=', placeId).execute();
      const details = { name: before.name, ...changesBetween(before, fields) };
      return { action: 'place_changed', details };
    },
  });

  desk.change('DELETE /desk/places/:placeId', {
    summary: 'Remove a place',
    params,
    status: 204,
    gives: nothing,
    async write(tx, { params: { placeId } }) {
      const { name } = await readPlace(tx, placeId);
      await tx.deleteFrom('places').where('seq', '=', placeId).execute();
      return { action: 'place_removed', details: { name } };
    },
  });

  desk.list('/desk/missed-searches', {
    summary: 'Searches that ended with nothing chosen, the most frequent first',
    item: object({ query: string, searches: integer }),
    read: async () => (await readMissedSearches(db, clock)).slice(0, MISSES_SHOWN),
  });
}
