import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { metresBetween } from './geo.js';
import { readPastedPoint } from './pasted-point.js';

const PLACE = { lat: 41.31115, lng: 69.27974 };
const [LAT_LNG, LNG_LAT] = ['41.31115,69.27974', '69.27974,41.31115'];

function assertIsThePlace(text, isServed) {
  const { point } = readPastedPoint(text, isServed) ?? {};
  assert.ok(point && metresBetween(point, PLACE) < 20, `${text} gave ${JSON.stringify(point)}`);
}

const COORDINATES = [
  '41.31115, 69.27974',
  '41.31115 69.27974',
  '41.311150000000001;69.279739999999997',
  '(41.31115,\u00a069.27974)',
  '41.31115\n69.27974',
  '41,31115, 69,27974',
  '41,31115 69,27974',
  '41,31115,69,27974',
  '41.31115° N, 69.27974° E',
  '41,31115° с. ш., 69,27974° в. д.',
  'N41.31115 E69.27974',
  '69.27974E 41.31115N',
  `41°18'40.1"N 69°16'47.1"E`,
  '41°18′40″ с. ш. 69°16′47″ в. д.',
  '41º 18’ 40,1”, 69º 16’ 47,1”',
  `41°18'40''N,69°16'47''E`,
  `N 41° 18.669' E 069° 16.784'`,
  '41°18.669, 69°16.784',
  '41 18 40 N 69 16 47 E',
  'lat: 41.31115, lng: 69.27974',
  '{"longitude": 69.27974, "latitude": 41.31115}',
  'Широта: 41.31115 Долгота: 69.27974',
];

const GOOGLE = 'https://www.google.com/maps';
const YANDEX = 'https://yandex.uz/maps/10335/tashkent/?ll=69.2%2C41.4';
const LINKS = [
  `geo:${LAT_LNG};u=35`,
  `geo:0,0?q=${LAT_LNG}(Uy)`,
  `geo:${LAT_LNG}?q=Chorsu`,
  `https://maps.google.com/maps?q=${LAT_LNG}&ll=41.4,69.2&z=16`,
  `maps.google.com/?q=loc:41.31115,+69.27974`,
  `https://maps.google.com/?q=41.31115, 69.27974`,
  `${GOOGLE}/@${LAT_LNG},17z`,
  `${GOOGLE}/search/?api=1&query=41.31115%2C69.27974`,
  `${GOOGLE}/search/41.31115,+69.27974?entry=tts`,
  `${GOOGLE}/place/Xiyobon/@41.4,69.2,15z/data=!4m6!3m5!1s0x38ae:0x1!8m2!3d41.31115!4d69.27974!16s`,
  `${GOOGLE}/place/41%C2%B018'40.1%22N+69%C2%B016'47.1%22E/@41.4,69.2,17z`,
  `${GOOGLE}/embed?pb=!1m18!1m12!1m3!1d2996.5!2d69.27974!3d41.31115!2m3`,
  `${GOOGLE}/dir/?api=1&origin=41.4,69.2&destination=${LAT_LNG}`,
  `${GOOGLE}/dir/41.4,69.2/${LAT_LNG}/`,
  `${GOOGLE}/dir/Chorsu/${LAT_LNG}/@41.35,69.25,13z/data=!4m9!2m2!1d69.2!2d41.4!1m0`,
  `${GOOGLE}/dir/41.4,69.2/Xiyobon/@41.35,69.25,13z/data=!4m9!2m2!1d69.27974!2d41.31115`,
  `https://maps.google.co.uz/maps?saddr=41.4,69.2&daddr=${LAT_LNG}`,
  `https://yandex.ru/maps/?ll=${LNG_LAT}&z=17`,
  `${YANDEX}&pt=${LNG_LAT},pm2rdm`,
  `${YANDEX}&mode=whatshere&whatshere%5Bpoint%5D=69.27974%2C41.31115&whatshere%5Bzoom%5D=17`,
  `${YANDEX}&mode=poi&poi%5Bpoint%5D=69.27974%2C41.31115&poi%5Buri%5D=ymapsbm1%3A%2F%2Forg%3Foid%3D1`,
  `${YANDEX}&mode=search&text=41.31115%2C69.27974`,
  `${YANDEX}&mode=routes&rtext=41.4%2C69.2~41.35%2C69.25~41.31115%2C69.27974&rtt=auto`,
  `https://yandex.com/navi/?rtext=~${LAT_LNG}`,
  'yandexnavi://build_route_on_map?lat_from=41.4&lon_from=69.2&lat_to=41.31115&lon_to=69.27974',
  `https://maps.apple.com/?ll=${LAT_LNG}&q=Dropped%20Pin`,
  `https://maps.apple.com/place?address=Navoiy%2026&coordinate=${LAT_LNG}&name=Uy`,
  `https://maps.apple.com/?saddr=41.4,69.2&daddr=${LAT_LNG}`,
  `https://maps.apple.com/directions?source=41.4,69.2&destination=${LAT_LNG}`,
  'https://2gis.uz/tashkent?m=69.27974%2C41.31115%2F17',
  `https://2gis.uz/geo/${LNG_LAT}`,
  'https://2gis.uz/tashkent/firm/70000001000000001/69.27974%2C41.31115?m=69.2%2C41.4%2F16',
  'https://2gis.uz/directions/points/69.2%2C41.4%3B700%7C69.27974%2C41.31115%3B701?m=69.25%2C41.35',
  `https://2gis.ru/directions/points/${LNG_LAT}`,
  `dgis://2gis.ru/routeSearch/rsType/car/from/69.2,41.4/to/${LNG_LAT}`,
  'https://www.openstreetmap.org/#map=17/41.31115/69.27974',
  'https://osm.org/?mlon=69.27974&mlat=41.31115#map=12/41.4/69.2',
  'https://www.openstreetmap.org/directions?route=41.4%2C69.2%3B41.31115%2C69.27974#map=9/41.3/69.1',
  `https://waze.com/ul?ll=${LAT_LNG}`,
];

test('coordinates and links give their point, alone or inside a sentence', () => {
  for (const text of [...COORDINATES, ...LINKS]) {
    assertIsThePlace(text);
    assertIsThePlace(`Men shu yerdaman, 2-podyezd, uy 12 ${text}, tezroq keling!`);
    assertIsThePlace(`Я здесь:${text}.`);
  }
});

test('a link is read when it is percent-encoded as a whole', () => {
  for (const link of LINKS) assertIsThePlace(encodeURIComponent(link));
  assertIsThePlace(`${YANDEX}&pt=${LNG_LAT}&text=%D0%A2%D0`);
});

test('south and west are negative', () => {
  for (const text of ['-33.50, -70.25', `33°30'S 70°15'W`, 'geo:-33.5,-70.25'])
    assert.deepEqual(readPastedPoint(text), { point: { lat: -33.5, lng: -70.25 } });
});

test('longitude written first is put right where only that is in the town', () => {
  assertIsThePlace(LNG_LAT, (point) => metresBetween(point, PLACE) < 20_000);
  assert.deepEqual(readPastedPoint(LNG_LAT), { point: { lat: PLACE.lng, lng: PLACE.lat } });
});

test('a link that holds no point says why', () => {
  const REASONS = {
    short_link: [
      'https://maps.app.goo.gl/a1B2c3D4?g_st=it',
      'Mana: goo.gl/maps/a1B2c3',
      'https://yandex.uz/maps/-/CDa1B2c3',
      'https://go.2gis.com/a1b2c',
      'https://maps.apple/p/a1B2c3',
      'https://osm.org/go/a1B2c3--',
    ],
    no_point: [
      'geo:0,0?q=Chorsu',
      `${GOOGLE}/search/?api=1&query=Navoiy+26`,
      `${GOOGLE}/dir/41.4123,69.2123/Chorsu/@41.3512,69.2512,13z`,
      'https://yandex.uz/maps/org/chorsu/100000000001/',
      `${YANDEX}&rtext=41.4123,69.2123~Chorsu`,
      'https://2gis.uz/tashkent/firm/70000001000000001',
      'https://2gis.uz/directions/points/69.2123,41.4123|',
      'https://maps.apple.com/place?auid=1',
      'https://www.openstreetmap.org/node/1',
      `${GOOGLE}/@95.1,69.2,15z`,
    ],
  };
  for (const [reason, texts] of Object.entries(REASONS)) {
    for (const text of texts) assert.deepEqual(readPastedPoint(text), { reason }, text);
  }
  assertIsThePlace(`https://maps.app.goo.gl/a1B2c3D4 ${LAT_LNG}`);
});

test('an address, a phone, a date or a price is no point', () => {
  for (const text of [
    '',
    'Чиланзар 12, 45',
    'Navoiy 26/1',
    '41, 69',
    '12,45 13,46',
    'Юнусабад 4, 12, 145, 13',
    'дома 12,145, 13,146',
    'Sergeli 5 N 12 E',
    '+998 90 123 45 67',
    '12.05.2026, 13.05.2026',
    'ochiq 09.00, 18.00',
    `41°78'N 69°16'E`,
    '141.31115, 169.27974',
    'Geo market 2',
  ])
    assert.equal(readPastedPoint(text), null, text);
});

test('any mix of pieces gives a point on earth, a reason or nothing', () => {
  const pieces = [...LINKS, ...COORDINATES].flatMap((text) => text.split(/(?=[/&?,%° ])/));
  const texts = fc.array(fc.constantFrom(...pieces), { maxLength: 12 }).map((all) => all.join(''));
  const isSound = (text) => {
    const { point = PLACE } = readPastedPoint(text) ?? {};
    return Math.abs(point.lat) <= 90 && Math.abs(point.lng) <= 180;
  };
  fc.assert(fc.property(texts, isSound), { seed: 1, numRuns: 2000 });
});
