import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { pointAt } from '../testing/drawn-map.js';
import { exactLabels, resultsFor } from './testing/numbered-town.js';
import { house, placesOf, street } from './testing/small-map.js';

const labels = (q) => resultsFor(q).map(({ label }) => label);

const COPIED = {
  'house first, as map apps write it': (where) => `4, ${where}, 120100, Гулистан, Узбекистан`,
  'house first, alone': (where) => `4, ${where}`,
  'house first, with its word': (where) => `4-uy, ${where}`,
  'house after the town': (where) => `г. Гулистан, 4, ${where}`,
  'country first': (where) => `Узбекистан, Гулистан, ${where}, 4`,
  'town last': (where) => `${where} 4, 120100, Guliston, Uzbekistan`,
  'flat without its word': (where) => `Гулистан, ${where} 4, 17`,
  'phone last': (where) => `${where} 4, 90 123 17 02`,
  'phone on the next line': (where) => `${where} 4\n(90) 123-17-02`,
  'phone first': (where) => `+998 90 123-17-02 ${where} 4`,
};
const WHERE = {
  'улица Навои': 'Navoiy koʻchasi',
  'Chilonzor 8 mavzesi': 'Chilonzor 8 mavzesi',
  '22-mavze': '22-mavze',
  'массив Сергели-VIII': 'Sergeli 8 dahasi',
  'массив Сергели-Vа': 'Sergeli 5A dahasi',
  '3-я улица Бобур': 'Bobur 3-koʻchasi',
  'Mustaqillikning 17 yilligi koʻchasi': 'Mustaqillikning 17 yilligi koʻchasi',
};

describe('a copied address gives its house', () => {
  for (const [form, textOf] of Object.entries(COPIED)) {
    test(form, () => {
      for (const [where, label] of Object.entries(WHERE))
        assert.deepEqual(exactLabels(textOf(where)), [`${label}, 4`], textOf(where));
    });
  }
});

test('two numbers after a street are its house and flat, or its own number and house', () => {
  assert.deepEqual(exactLabels('г. Гулистан, улица Фуркат-5, 4'), [
    'Furqat koʻchasi, 5',
    'Furqat-5 koʻchasi, 4',
  ]);
});

test('a block or a lane that is named in two parts gives only its own house', () => {
  for (const [where, label] of [
    ['Чиланзарский район, массив Чиланзар, 8-й квартал', 'Chilonzor 8 mavzesi'],
    ['Chilonzor tumani, 8-mavze', 'Chilonzor 8 mavzesi'],
    ['Чиланзарский район, массив Сергели, 8-й квартал', 'Sergeli 8 dahasi'],
    ['массив Чиланзар, квартал Ц', 'Chilonzor C mavzesi'],
    ['улица Бобур, 2-й проезд', 'Bobur 2-oʻtish koʻchasi'],
  ])
    assert.deepEqual(exactLabels(`Гулистан, ${where}, 4`), [`${label}, 4`], where);
});

test("the house of a block or a street that the map lacks is not taken for another's", () => {
  for (const where of [
    'массив Чиланзар, 77-й квартал',
    'массив Тракторсозлар, 8-й квартал',
    'улица Навои, улица Зарафшан',
  ])
    assert.deepEqual(exactLabels(`Гулистан, ${where}, 4`), [], where);
  assert.deepEqual(exactLabels('Гулистан, массив Сергели-2, 75'), []);
});

test('letters are a number only in the name of a block', () => {
  const places = placesOf([street('Boulevard Henri IV', 0), house(0, 20, '4')]);
  assert.equal(places.search({ q: 'Henri IV', ...pointAt(0, 0) })[0].kind, 'street');
  assert.deepEqual(labels('SERGELI VA NAVOIY'), labels('sergeli va navoiy'));
});

test("a house's letter may follow a slash", () => {
  const places = placesOf([street('Navoiy koʻchasi', 0), house(0, 20, '4'), house(99, 20, '4A')]);
  assert.equal(places.search({ q: 'Навои 4/А', ...pointAt(0, 0) })[0].label, 'Navoiy koʻchasi, 4A');
});
