import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { pointAt } from '../testing/drawn-map.js';
import { block, house, place, placesOf, street } from './testing/small-map.js';

const town = placesOf([
  place(6000, 0, { aeroway: 'terminal', name: '«Sirdaryo» aeroporti' }),
  place(100, 0, { shop: 'gift', name: 'Сувениры в аэропорту' }),
  place(200, 0, { shop: 'convenience', name: 'Aeroport doʻkoni' }),
  place(-6000, 0, { building: 'train_station', name: 'Guliston vokzali' }),
  place(300, 0, { amenity: 'hospital', name: 'Narkologiya shifoxonasi' }),
  place(0, -1000, { amenity: 'marketplace', name: 'Oraylıq bazarı' }),
  place(0, -1500, { amenity: 'marketplace', name: 'Chorsu bozori' }),
  place(0, -2000, { amenity: 'school', name: '21-maktab' }),
  place(0, -2500, { amenity: 'school', name: '1-maktab' }),
  place(0, -4000, { leisure: 'park', name: 'Anhor bogʻi' }),
  place(0, -5000, { amenity: 'cafe', name: 'На углу' }),
  place(0, -6000, { amenity: 'marketplace', name: 'Госпиталка' }),
  place(0, -7000, { amenity: 'hospital', name: '6-son tugʻuruqxona' }),
  place(0, -8000, { shop: 'mall', name: 'Atlas' }),
  place(0, -9000, { amenity: 'kindergarten', name: '12-bogʻcha' }),
  block(-3000, -3000, 'Qiyot (C-5) dahasi'),
  street('Bogʻtepa 5-oʻtish koʻchasi', 500),
  house(100, 520, '10'),
  place(0, -500, { amenity: 'cafe', name: 'Углу' }),
  ...[1, 3, 9, 11].map((number) => block(500 * number, -3000, `Chilonzor ${number} mavzesi`)),
  street('Navoiy koʻchasi', 1000),
  house(100, 1020, '46'),
  house(200, 1020, '9'),
  house(300, 1020, '9М'),
  place(900, 1020, { amenity: 'pharmacy', name: 'Shifo' }),
  street('Parkent koʻchasi', 2000),
  place(900, 2020, { amenity: 'pharmacy', name: 'Malham' }),
  street('Xalqlar doʻstligi koʻchasi', 3000),
  street('улица Строителей', 4000),
  street('Хиёбон улица', 5000),
  street('Birinchi May koʻchasi', 6000),
  street('Temir yoʻl koʻchasi', 7000),
  street('Tinchlik koʻchasi', 8000),
  street('Mirobod koʻchasi', 9000),
]);

const find = (q) => town.search({ q, ...pointAt(0, 0) });
const labels = (q) => find(q).map(({ label }) => label);

/** A bare name, the label that it finds, and other ways to say it. */
const SAYINGS = [
  [
    ...['аэропорт', '«Sirdaryo» aeroporti', 'до аэропорта', 'В аэропорт', 'в аэропорту'],
    ...['возле аэропорта', 'aeroportga', 'aeroportgacha', 'aeroportqa', 'aeroport oldida'],
  ],
  [
    ...['вокзал', 'Guliston vokzali', 'на вокзал', 'с вокзала', 'vokzaldan', 'ж/д вокзал'],
    ...['на ж.д. станцию', "temir yo'l vokzaliga", 'темир йўл вокзали'],
  ],
  ['Chorsu bozori', 'Chorsu bozori', 'к рынку Чорсу', 'Chorsu bozoriga', 'Chorsuga', 'на Чорсу'],
  [
    'Oraylıq bazar',
    'Oraylıq bazarı',
    'центральный рынок',
    'на центральном рынке',
    'markaziy bozorga',
  ],
  [
    ...['21-maktab', '21-maktab', 'в 21-ю школу', 'рядом со школой 21', '21 maktabga'],
    ...['двадцать первая школа', 'yigirma birinchi maktab'],
  ],
  [
    ...['Chilonzor 9', 'Chilonzor 9 mavzesi', 'Чиланзар девятый квартал'],
    ...['в 9-м квартале Чиланзара', "Chilonzor to'qqizinchi mavzega", 'Chilonzor 9ga'],
  ],
  ['Chilonzor 3', 'Chilonzor 3 mavzesi', 'в третьем квартале Чиланзара', 'третий Чиланзар'],
  ['Chilonzor 11', 'Chilonzor 11 mavzesi', "Chilonzor o'n birinchi", 'одиннадцатый Чиланзар'],
  ['аптека Навои', 'Shifo', 'аптека на Навои', 'Navoiydagi dorixona'],
  ['Navoiy 46', 'Navoiy koʻchasi, 46', 'на Навои 46', 'Navoiy koʻchasidagi 46-uy'],
  ['Xalqlar doʻstligi', 'Xalqlar doʻstligi koʻchasi', 'ул. Дружбы народов', 'Xalıqlar doslıǵı'],
  ['6-tugʻruqxona', '6-son tugʻuruqxona', 'в шестой роддом'],
  ['торговый центр', 'Atlas', 'в торговом центре', 'до торгового центра'],
  ['детский сад 12', '12-bogʻcha', 'возле детского сада 12', 'к 12-му детскому саду'],
  ['родильный дом', '6-son tugʻuruqxona', 'в родильном доме', 'у родильного дома'],
  ['Ц-5 дом 10', 'Qiyot (C-5) dahasi', 'С-5 дом 10', 'с5 дом 10', 'C-5 10-uy'],
  ['Строителей', 'Stroiteley koʻchasi', 'Quruvchilar koʻchasi'],
  ['улица Хиёбон', 'Xiyobon koʻchasi', 'улица Хиебон'],
  ['Birinchi May', 'Birinchi May koʻchasi', 'улица 1 Мая', 'улица Первого мая'],
];

describe('a place as people say it', () => {
  for (const [bare, label, ...sayings] of SAYINGS) {
    for (const q of sayings) {
      test(`"${q}" gives what "${bare}" gives`, () => {
        assert.ok(labels(bare).includes(label), labels(bare).join());
        assert.deepEqual(find(q), find(bare));
      });
    }
  }
});

test('a preposition or an ending stays when a name has it', () => {
  assert.deepEqual(labels('Госпиталка'), ['Gospitalka']);
  assert.deepEqual(labels('На углу'), ['Na uglu']);
});

test('a word that has an ending or a translation may still begin a name', () => {
  assert.deepEqual(labels('Мира'), ['Mirobod koʻchasi']);
  assert.deepEqual(labels('улица Мира'), ['Tinchlik koʻchasi', 'Mirobod koʻchasi']);
  assert.ok(labels('парке').includes('Parkent koʻchasi'));
});

test('"9-м" with no word after it is a house with a letter', () => {
  assert.deepEqual(find('Навои 9-М'), find('Навои 9М'));
  assert.notDeepEqual(find('Навои 9-М'), find('Навои 9'));
});

test("a street that is named by a generic word does not take other streets' houses", () => {
  assert.deepEqual(labels('улица Хиёбон 46'), ['Xiyobon koʻchasi']);
});
