import assert from 'node:assert/strict';
import { after, before, describe, test } from 'node:test';
import { OpenLocationCode } from 'open-location-code';
import { metresBetween } from '../../../rules/geo.js';
import { DAY, HOUR } from '../../1-platform/clock.js';
import { loadSampleTown, startTestServer } from '../../testing/index.js';
import { MOST_QUERIES_A_DAY, readMissedSearches } from './missed-searches.js';
import { likelyPlaces } from './past-places.js';

let server, passenger;
let builds = 0;

before(async () => {
  const town = await loadSampleTown();
  const withOwnPlaces = (rows) => (builds++, town.withOwnPlaces(rows));
  server = await startTestServer({ region: { ...town, withOwnPlaces } });
  passenger = await server.signIn();
});
after(() => server.close());

const EN = { 'accept-language': 'en' };
const search = (q, headers) =>
  passenger.get(`/places/search?${new URLSearchParams({ q })}`, headers);
const labelsFor = async (q) => (await search(q)).items.map(({ label }) => label);
const addressOf = ({ lat, lng }, headers) =>
  passenger.get(`/places/reverse?lat=${lat}&lng=${lng}`, headers);
const operator = (statement) => server.sql(statement).then(server.tick);

describe('a pasted place', () => {
  test('is one result, with the address of its point', async () => {
    const spot = server.placeAt(1400, 50);
    const [lat, lng] = [spot.lat.toFixed(5), spot.lng.toFixed(5)];
    const { label } = await addressOf({ lat, lng });
    const link = `https://yandex.uz/maps/?pt=${lng},${lat}&z=17&utm=${'x'.repeat(300)}`;
    for (const q of [`${lat}, ${lng}`, `geo:${lat},${lng}`, `Shu yerga keling: ${link}`]) {
      const { items, refusal } = await search(q);
      assert.equal(refusal, undefined);
      assert.equal(items.length, 1);
      const [found] = items;
      assert.deepEqual([found.lat, found.lng], [Number(lat), Number(lng)]);
      assert.deepEqual([found.label, found.kind, found.approximate], [label, 'point', false]);
      assert.ok(Math.abs(found.distanceM - 1400) < 10);
    }
  });

  test('that cannot be used gives a list and the reason', async () => {
    for (const [q, reason] of [
      ['https://maps.app.goo.gl/AbCdEf123', /short link/],
      ['https://www.google.com/maps/place/Somewhere', /no coordinates/],
      ['48.85837, 2.29448', /^Outside service area$/],
    ]) {
      const { items, next, refusal } = await search(q, EN);
      assert.deepEqual([items, next], [[], null]);
      assert.match(refusal.message, reason);
    }
    assert.equal(
      await passenger.outcome('GET', `/places/search?q=${'a'.repeat(501)}`),
      'invalid_input',
    );
  });

  test('with a short link is looked up by the words around it', async () => {
    const { items, refusal } = await search('Chorsu bozori\nhttps://yandex.uz/maps/-/CDabcXYZ');
    assert.ok(refusal);
    assert.deepEqual([items[0].label, items[0].approximate], ['Chorsu bozori', true]);
  });
});

describe('a plus code', () => {
  const codeOf = ({ lat, lng }, length) => new OpenLocationCode().encode(lat, lng, length);

  test('gives its point, which is sure only when the code is whole or the town is named', async () => {
    const spot = server.placeAt(1400, 50);
    for (const whole of [codeOf(spot, 10), codeOf(spot, 11)]) {
      const short = whole.slice(4);
      for (const [q, approximate] of [
        [`https://plus.codes/${whole}`, false],
        [`${short}, Pushkin koʻchasi, 100012, Namunaobod, Uzbekistan`, false],
        [`${short.toLowerCase()} Намунаабад\nhttps://maps.app.goo.gl/AbCdEf123`, false],
        [`https://www.google.com/maps?q=${encodeURIComponent(short)}+Namunaobod`, false],
        [short, true],
        [`${short}, Samarkand, Uzbekistan`, true],
      ]) {
        const { items, refusal } = await search(q);
        assert.deepEqual(
          [items.length, items[0].approximate, refusal],
          [1, approximate, undefined],
          q,
        );
        assert.ok(metresBetween(items[0], spot) < 10, q);
      }
    }
  });

  test('is read in the town also for someone who orders from far away', async () => {
    const q = codeOf(server.region.centre).slice(4);
    const query = new URLSearchParams({ q, lat: 55.75, lng: 37.62 });
    const { items } = await passenger.get(`/places/search?${query}`);
    assert.ok(metresBetween(items[0], server.region.centre) < 10);
  });

  test('is refused outside the service area', async () => {
    const { items, refusal } = await search(codeOf(server.placeAt(30_000, 0)).slice(4));
    assert.deepEqual([items, refusal.code], [[], 'outside_service_area']);
  });

  test('is not seen in a phone, or in letters that are no place on earth', async () => {
    for (const q of ['Chorsu bozori 2345+998 90 123 45 67', 'Chorsu bozori XXXXXXXX+XX'])
      assert.ok((await labelsFor(q)).includes('Chorsu bozori'), q);
  });
});

test('a house that the map lacks is marked as approximate', async () => {
  assert.equal((await search('Chorsu bozori')).items[0].approximate, false);
  assert.equal((await search('Pushkin 9999')).items[0].approximate, true);
});

describe("the operator's places", () => {
  test('follow INSERT, UPDATE and DELETE, in search and as the address of the pin', async () => {
    const spot = server.placeAt(-700, 1300);
    const { label: mapped } = await addressOf(spot);
    await operator(`INSERT INTO places (name, other_names, lat, lng)
      VALUES ('Tugʻruqxona 2', 'роддом 2; второй роддом', ${spot.lat}, ${spot.lng})`);
    for (const q of ['tugruqxona 2', 'второй роддом']) {
      assert.ok((await labelsFor(q)).includes('Tugʻruqxona 2'), q);
    }
    assert.equal((await addressOf(spot)).label, 'Tugʻruqxona 2');

    await operator(`UPDATE places SET name = 'Zarafshon', other_names = NULL`);
    assert.equal((await addressOf(spot)).label, 'Zarafshon');
    await operator('DELETE FROM places');
    assert.equal((await addressOf(spot)).label, mapped);
    assert.ok(!(await labelsFor('Zarafshon')).includes('Zarafshon'));
  });

  test('are indexed once for many changes', async () => {
    const { lat, lng } = server.placeAt(3000, 3000);
    const rows = Array.from({ length: 1200 }, (_, i) => `('Quduq ${i}', ${lat}, ${lng})`);
    const buildsBefore = builds;
    await operator(`INSERT INTO places (name, lat, lng) VALUES ${rows}`);
    await server.tick();
    assert.equal(builds, buildsBefore + 1);
    await operator('DELETE FROM places');
  });

  test('with a bad value are refused by its name', async () => {
    for (const [values, refusal] of [
      [`' ', 41.3, 69.2`, /name_has_1_to_100_characters/],
      [`'A', 413, 69.2`, /lat_is_a_number/],
      [`'A', 41.3, 692`, /lng_is_a_number/],
      [`'A', '41,3', 69.2`, /lat_is_a_number|"41,3"/],
      [`'A', 41.3, NULL`, /lng/],
    ]) {
      await assert.rejects(
        server.sql(`INSERT INTO places (name, lat, lng) VALUES (${values})`),
        refusal,
      );
    }
  });
});

test('a driver reads addresses in their own language', async () => {
  const RU = { 'accept-language': 'ru' };
  const spot = server.placeAt(100, 900);
  await operator(
    `INSERT INTO places (name, lat, lng) VALUES ('Sarbon bozori', ${spot.lat}, ${spot.lng})`,
  );
  const driver = await server.addDriver({ connect: false });
  await driver.patch('/me', { language: 'ru' });
  await driver.connect('ru');
  await driver.moveTo();
  const pickup = await addressOf(server.placeAt(0, 0));
  const stops = [await addressOf(spot)];
  const [destination] = (await search('Temir yoʻl vokzali')).items;
  const labelsOf = (trip) =>
    [trip.pickup, ...trip.stops, trip.destination].map(({ label }) => label);
  const inRussian = [
    (await addressOf(pickup, RU)).label,
    (await addressOf(spot, RU)).label,
    'Железнодорожный вокзал',
  ];
  for (const label of inRussian) assert.doesNotMatch(label, /[a-z]{2}/i);

  const order = await server.ride(passenger, driver, {
    pickup,
    stops,
    destination,
    until: 'assigned',
  });
  assert.deepEqual(labelsOf(order), labelsOf({ pickup, stops, destination }));
  const [offer] = await driver.received('order:offer');
  assert.deepEqual(labelsOf(offer.order), inRussian);
  assert.deepEqual(labelsOf(await driver.next('order:status')), inRussian);
  assert.deepEqual(labelsOf((await driver.get('/orders/active')).order), inRussian);
  for (const step of ['arrive', 'start', 'finish']) {
    assert.deepEqual(labelsOf(await driver.post(`/orders/${order.id}/${step}`)), inRussian);
  }
  assert.deepEqual(labelsOf((await driver.get('/orders')).items[0]), inRussian);

  const listed = async (url) => (await passenger.get(url, RU)).items.map(({ label }) => label);
  assert.deepEqual(await listed('/places/recent'), [inRussian[2]]);
  assert.deepEqual(await listed('/places/likely'), [inRussian[2]]);
  assert.deepEqual(await listed(`/places/likely?lat=${destination.lat}&lng=${destination.lng}`), [
    inRussian[0],
  ]);
  assert.deepEqual((await driver.get('/places/likely')).items, []);
});

describe('likely destinations', () => {
  const now = Date.parse('2027-03-01T03:00:00Z');
  const [home, work, bazaar, clinic, school] = ['home', 'work', 'bazaar', 'clinic', 'school'].map(
    (label, i) => ({ label, lat: 41.3 + i / 50, lng: 69.2 }),
  );
  const trip = (pickup, destination, agoMs, rest) => {
    const createdAt = new Date(now - agoMs).toISOString();
    return { pickup, destination, createdAt, status: 'completed', forOther: null, ...rest };
  };
  const likely = (orders, here) => likelyPlaces(orders, { here, now }).map(({ label }) => label);

  test('put the habit of this hour before a later trip, and are three at most', () => {
    const others = [bazaar, clinic, school].map((to, i) => trip(home, to, (i + 1.5) * DAY));
    assert.deepEqual(likely([...others, trip(home, work, 7 * DAY)], home), [
      'work',
      'bazaar',
      'clinic',
    ]);
  });

  test('offer the way back, and never the place where the passenger stands', () => {
    const orders = [
      trip(school, clinic, 2 * HOUR),
      trip(home, work, DAY),
      trip(home, work, 2 * DAY),
    ];
    assert.deepEqual(likely(orders, clinic), ['school', 'work']);
  });

  test('leave out trips that were cancelled or for someone else', () => {
    const orders = [
      trip(home, work, DAY, { status: 'cancelled' }),
      trip(home, clinic, DAY, { forOther: { name: 'Oyim' } }),
    ];
    assert.deepEqual(likely(orders, home), []);
  });
});

describe('a search that ended with nothing chosen', () => {
  const miss = (q) => passenger.post('/places/missed', { q });
  const missed = () => readMissedSearches(server.database.db, server.clock);

  test('is counted without its numbers, its links or who asked', async () => {
    for (const q of [
      'Eski  Hammom',
      'eski hammom 12a, +998 90 123-45-67',
      'Gʻishtkoʻprik 5-uy',
      "g'ishtko‘prik uy",
      'Роддом №2',
      '901234567',
      '41.31115, 69.27974',
      '876H+FV, Tashkent',
      'Aziz akaning uyi https://t.me/aziz',
      'yozing @aziz_aka',
      'salom '.repeat(30),
    ]) {
      await miss(q);
    }
    assert.deepEqual(await missed(), [
      { query: 'eski hammom', searches: 2 },
      { query: "g'ishtko'prik uy", searches: 2 },
      { query: 'роддом', searches: 1 },
    ]);
    const [row] = await server.sql('SELECT * FROM missed_searches');
    assert.deepEqual(Object.keys(row), ['day', 'query', 'searches']);
  });

  test('adds no new text to a full day, and is deleted after 30 days', async () => {
    const [{ day }] = await server.sql('SELECT day FROM missed_searches');
    const rows = Array.from({ length: MOST_QUERIES_A_DAY - 3 }, (_, i) => `('${day}', 'q${i}', 1)`);
    await server.sql(`INSERT INTO missed_searches VALUES ${rows}`);
    await miss('yangi joy');
    await miss('eski hammom');
    const full = await missed();
    assert.deepEqual([full.length, full[0].searches], [MOST_QUERIES_A_DAY, 3]);

    await server.clock.advance(29 * DAY);
    assert.equal((await missed()).length, MOST_QUERIES_A_DAY);
    await server.clock.advance(DAY);
    assert.deepEqual(await server.sql('SELECT * FROM missed_searches'), []);
  });
});
