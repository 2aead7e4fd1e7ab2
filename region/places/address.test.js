import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { metresBetween } from '../../rules/geo.js';
import { boxRing, pointAt } from '../testing/drawn-map.js';
import { avenue, block, house, place, placesOf, street } from './testing/small-map.js';

const HERE = pointAt(0, 0);

const town = placesOf([
  place(0, -500, { place: 'city', name: 'Guliston' }),
  place(-5000, 0, { place: 'county', name: 'Mirzo Ulugʻbek tumani' }),
  place(5000, 0, { place: 'county', name: 'Yunusobod tumani' }),
  street('Alisher Navoiy koʻchasi', 300),
  house(100, 320, '26', 'Alisher Navoiy koʻchasi'),
  house(500, 320, '34', 'Alisher Navoiy koʻchasi'),
  house(900, 280, '31', 'Alisher Navoiy koʻchasi'),
  street('Bobur koʻchasi', 2000, -6000, -5400),
  street('Bobur koʻchasi', 2000, 5400, 6000),
  street('Buyuk Ipak Yoʻli koʻchasi', 4000, -8000, 8000),
  place(6000, 4050, { amenity: 'cinema', name: 'Sharq kinoteatri' }),
  block(-3000, 4200, 'Lola mavzesi'),
  street('Toshkent halqa avtomobil yoʻli', -8000),
  street('Kichik halqa yoʻli', -6000),
  street('Nukus koʻchasi', -2000, 0, 3000),
  avenue('Taras Shevchenko koʻchasi', 1500, -3000, -1000),
  place(2900, -2000, { amenity: 'clinic', name: 'Нукусская клиника' }),
  street('Parkent koʻchasi', -4000),
  street('Пушкинский переулок', -100),
  block(7000, -3000, 'Yunusobod 4 mavzesi'),
  block(7000, -5000, 'Yunusobod 14 mavzesi'),
  house(7100, -3000, '14'),
  house(7100, -5000, '62'),
  place(3000, 8000, { aeroway: 'terminal', name: '«Sirdaryo» aeroporti' }),
  place(-3000, 8000, { tourism: 'hotel', name: 'Guliston mehmonxonasi' }),
  block(-7000, -3000, '3-kichik daha'),
  place(-3000, -3000, { amenity: 'hospital', name: 'Qalalıq tuwıw úyi' }),
]);

const find = (q, from = HERE) => town.search({ q, ...from });
const summary = (q) => find(q).map(({ label, approximate }) => (approximate ? '~' : '') + label);

function assertAt(q, east, south, withinM = 50) {
  const results = find(q);
  assert.ok(metresBetween(results[0], pointAt(east, south)) <= withinM, JSON.stringify(results));
}

const WRITTEN = {
  'Alisher Navoiy koʻchasi, 26': [
    'г.Гулистан, Юнусабадский р-н, ул. Навоий д-26',
    'Узбекистан, Сырдарьинская обл.,г,Гулистан М.Улугбекский рн.ул.А.Навои дом № 26, кв. 5',
    'Guliston sh. Ю.Абадский район, Obod M.F.Y, Navoiy кучаси 26-уй 3-qavat 14-do`kon',
    '120100, Guliston sh, Navoiy k, 26-uy',
    'ул, А Навои, 26 (магазин 4), напротив старой бани',
  ],
  'Yunusobod 14 mavzesi, 62': [
    'Юнусабадский р-н, 14-кв-л, д.62',
    'Юнусабадс-й р-н, 14-кв-л, д.62',
    'г. Гулистан, Юнусабад 14-62',
  ],
  '~Yunusobod 4 mavzesi': ['Yunusobod tumani, 4-квартол, дом 99', 'м-в Юнусабад-4, д. 99'],
  '3-kichik daha': ['г. Гулистан 3 микрарайон', '3 мкр б/н', 'г. Гулистан, 3 м/н'],
  '~3-kichik daha': ['3 mikr Orbita'],
  '~«Sirdaryo» aeroporti': ['г. Гулистан, ул. Аэропорт', 'Aeroport koʻchasi 12-uy'],
  'Toshkent halqa avtomobil yoʻli': ['ТКАД', 'ТХАЙ'],
  'Kichik halqa yoʻli': ['МКАД'],
  'Taras Shevchenko koʻchasi': ['ул. Т. Шевченко'],
  'Nukus koʻchasi': ['Нукусская улица', 'Галистан Нукус к-си'],
  'Parkent koʻchasi': ['Паркентская', 'г. Гулистан, ул. Паркент, 120100'],
  'Qalalıq tuwıw úyi': ['роддом'],
  '~Parkent koʻchasi': ['Yunusobod tumani, Parkent koʻchasi 30-uy'],
  '~Yunusobod tumani': ['г. Гулистан, Юнусабадский р-н, ул. Неизвестная 5'],
  '~Guliston': [
    'г. Гулистан, ул. Неизвестная 5',
    'Гулистан Неизвестная 5',
    'Gul sh Nomaʼlum koʻchasi',
    'Гулистанский район, ул. Неизвестная',
  ],
  'Nukus koʻchasi va Taras Shevchenko koʻchasi': [
    'перекрёсток Нукус и Тараса Шевченко',
    'Nukus va Shevchenko chorrahasi',
    'ул. Нукусская / ул. Шевченко',
    'Нукус Шевченко',
  ],
};

describe('a written address', () => {
  for (const [expected, texts] of Object.entries(WRITTEN)) {
    for (const q of texts) {
      test(`"${q}" gives ${expected}`, () => assert.deepEqual(summary(q), [expected]));
    }
  }
});

test('initials name a street', () => {
  assert.deepEqual(summary('ул. Б.И.Й.'), ['Buyuk Ipak Yoʻli koʻchasi', '~Sharq kinoteatri']);
});

test('an address that names nothing on the map gives an empty list', () => {
  assert.deepEqual(summary('ул. Неизвестная 5'), []);
});

test('a corner is where the streets meet, and reads in any language', () => {
  assertAt('Нукус Шевченко', 1500, -2000, 15);
  const [corner] = find('Нукус Шевченко');
  assert.equal(corner.kind, 'corner');
  assert.equal(town.relabel(corner, 'ru').label, 'улица Нукус и улица Тарас Шевченко');
  assert.ok(find('Нукус Паркент').every(({ kind }) => kind !== 'corner'));
});

test('a missing house stands between its neighbours on the same side', () => {
  assert.deepEqual(summary('Навои 28'), ['~Alisher Navoiy koʻchasi, 28']);
  assertAt('Навои 28', 200, 320, 5);
});

test('a landmark, a block or a district chooses the stretch of a long street, which stays one result', () => {
  const stretchFor = (q) => {
    const [only, ...others] = find(q).filter(({ kind }) => kind === 'street');
    assert.deepEqual(others, []);
    return only ?? find(q)[0];
  };
  for (const q of [
    'ул. Буюк Ипак Йули 200, напротив к-ра Шарк',
    'Buyuk Ipak Yoʻli, Sharq kinoteatri yonida',
  ]) {
    assert.ok(metresBetween(stretchFor(q), pointAt(6000, 4000)) < 400, q);
  }
  assert.ok(metresBetween(stretchFor('м-в Лола, ул. Буюк Ипак Йули'), pointAt(-3000, 4000)) < 500);
  assert.ok(stretchFor('Юнусабадский р-н, ул. Буюк Ипак Йули').lng > HERE.lng);
  assert.ok(stretchFor('М.Улугбекский р-н, ул. Буюк Ипак Йули').lng < HERE.lng);
});

describe('a long street whose house is not on the map', () => {
  const { search } = placesOf([
    place(0, -500, { place: 'city', name: 'Guliston' }),
    street('Mustaqillik koʻchasi', 0, -4000, 4000),
    house(-3500, 20, '3', 'Mustaqillik koʻchasi'),
    place(0, 40, { amenity: 'marketplace', name: 'Eski bozor' }),
    place(100, 40, { amenity: 'school', name: '5-maktab' }),
    place(1500, -40, { amenity: 'hospital', name: 'Viloyat shifoxonasi' }),
    place(-1500, 40, { highway: 'bus_stop', name: 'Chinor' }),
    place(1450, 40, { amenity: 'pharmacy', name: 'Malham' }),
    place(2700, 40, { shop: 'bakery', name: 'Patir' }),
    place(-2700, 40, { office: 'company', name: 'Baraka Invest' }),
    street('Bobur koʻchasi', 2000, -4000, 4000),
    place(-2500, 2040, { amenity: 'cinema', name: 'Sharq kinoteatri' }),
  ]);
  const listFor = (q) => search({ q, ...HERE });

  test('is one result, with the best-known place on each other stretch', () => {
    const results = listFor('г. Гулистан, ул. Мустакиллик, д. 140');
    assert.deepEqual(results.map(({ label }) => label).sort(), [
      'Chinor',
      'Mustaqillik koʻchasi',
      'Patir',
      'Viloyat shifoxonasi',
    ]);
    assert.ok(results.every(({ approximate }) => approximate));
    const landmarks = results.filter(({ kind }) => kind === 'place');
    assert.ok(landmarks.every(({ detail }) => detail.endsWith('Mustaqillik koʻchasi')));
  });

  test('has no landmarks when only its name is typed, or when the house is known', () => {
    for (const q of ['Мустакиллик', 'г. Гулистан, ул. Мустакиллик, д. 3']) {
      assert.equal(listFor(q).length, 1, q);
    }
  });
});

test('a name with a Russian ending is not cut into two words', () => {
  const { search } = placesOf([
    street('Berdax koʻshesi', 1000),
    street('Beruniy koʻshesi', 0),
    place(0, 3000, { shop: 'clothes', name: 'Ber' }),
  ]);
  const labels = search({ q: 'Ул. Бердаха, 102Б', ...HERE }).map(({ label }) => label);
  assert.deepEqual(labels, ['Berdax koʻshesi']);
});

test('a street that the map lacks is not taken for a name with other consonants', () => {
  const { search } = placesOf([
    place(0, -500, { place: 'city', name: 'Guliston' }),
    ...['Karimov', 'Samandar', 'Takachi', 'Murtazoyev', 'Buvasadin', 'Ibrohim'].map((name, i) =>
      street(`${name} koʻchasi`, 1000 * i),
    ),
  ]);
  const foundFor = {
    ...{ Кадырова: 'Guliston', Чаманзар: 'Guliston', Тумачи: 'Guliston' },
    Муратзаева: 'Murtazoyev koʻchasi',
    Бобосаддин: 'Buvasadin koʻchasi',
    Ибрагима: 'Ibrohim koʻchasi',
  };
  for (const [name, expected] of Object.entries(foundFor)) {
    const labels = search({ q: `г. Гулистан, ул. ${name} 15`, ...HERE }).map(({ label }) => label);
    assert.deepEqual(labels, [expected], name);
  }
});

test('a district chooses among namesakes, by its outline where the map has one', () => {
  const namesakes = Array.from({ length: 8 }, (_, i) =>
    street('Bobur koʻchasi', 0, 2500 * i - 9500, 2500 * i - 9400),
  );
  const boundary = {
    tags: { boundary: 'administrative', admin_level: '6', name: 'Olmazor tumani' },
    rings: [boxRing(7500, -5000, 9000, 5000).flatMap(([lng, lat]) => [lat, lng])],
  };
  const { search } = placesOf([...namesakes, boundary]);
  const results = search({ q: 'Алмазарский р-н, ул. Бабура', ...HERE });
  assert.ok(results.some((result) => metresBetween(result, pointAt(8050, 0)) < 100));
  assert.ok(
    search({ q: 'ул. Бабура', ...HERE })
      .slice(0, 5)
      .every(({ lng }) => lng < pointAt(7500, 0).lng),
  );
});

test('an address is found while its last word is still being typed', () => {
  assert.match(summary('г. Гулистан, ул. Парк').join(), /Parkent/);
  assert.match(summary('г. Гулистан, ул. Шевч').join(), /Shevchenko/);
});
