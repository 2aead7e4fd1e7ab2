import assert from 'node:assert/strict';
import { test } from 'node:test';
import { namingOf } from './features.js';
import { labelsOf } from './labels.js';

const labelsFor = (kind, tags) => Object.values(labelsOf(namingOf([tags]), kind));

const CASES = [
  ['street', "Qo'shtepa ko`chasi", 'Qoʻshtepa koʻchasi', 'улица Куштепа', 'Qoʻshtepa Street'],
  ['street', 'улица Ёшлик', 'Yoshlik koʻchasi', 'улица Ёшлик', 'Yoshlik Street'],
  ['street', 'Ғалаба кўчаси', 'Gʻalaba koʻchasi', 'улица Галаба', 'Gʻalaba Street'],
  ['street', 'Erk shoh koʻchasi', 'Erk shoh koʻchasi', 'проспект Эрк', 'Erk Avenue'],
  ['street', 'Nur 2-berk koʻchasi', 'Nur 2-berk koʻchasi', '2-й тупик Нур', 'Nur Close 2'],
  ['street', 'Нур 3-й проезд', 'Nur 3-oʻtish koʻchasi', '3-й проезд Нур', 'Nur Passage 3'],
  ['street', 'Bozor koʻchasi', 'Bozor koʻchasi', 'улица Бозор', 'Bozor Street'],
  ['street', 'Caмарканд улица', 'Samarkand koʻchasi', 'улица Самарканд', 'Samarkand Street'],
  ['street', 'Нукусская Улица', 'Nukusskaya koʻchasi', 'улица Нукусская', 'Nukusskaya Street'],
  ['street', 'Хиёбон улица', 'Xiyobon koʻchasi', 'улица Хиёбон', 'Xiyobon Street'],
  ['street', 'Nur 2-shi oʻtkeli', 'Nur 2-shi oʻtkeli', '2-й проезд Нур', 'Nur Passage 2'],
  ['area', '20-shi kishi rayoni', '20-shi kishi rayoni', 'массив 20', '20 Estate'],
  ['area', 'Олмачи махалля', 'Olmachi mahallasi', 'махалля Олмачи', 'Olmachi Mahalla'],
  ['area', 'Lola 7 mavzesi', 'Lola 7 mavzesi', 'квартал Лола 7', 'Lola 7 Block'],
  ['place', 'Школа №41', '41-maktab', 'Школа №41', 'School 41'],
  ['place', '12-maktab', '12-maktab', 'Школа №12', 'School 12'],
  ['place', 'Siyob bozori', 'Siyob bozori', 'Рынок Сиёб', 'Siyob Bazaar'],
  ['place', 'Аптека 24', '24 dorixonasi', 'Аптека 24', '24 Pharmacy'],
  ['place', 'Центр плова', 'Sentr plova', 'Центр плова', 'Sentr plova'],
  ['place', " King's \n Cafe ", "King's Cafe", "King's Cafe", "King's Cafe"],
];

for (const [kind, name, ...expected] of CASES) {
  test(`a ${kind} that is only called ${JSON.stringify(name)} has a label in each language`, () => {
    assert.deepEqual(labelsFor(kind, { name }), expected);
  });
}

test("the map's own translations come first", () => {
  const tags = { name: 'Нур', 'name:uz': 'Нур йўли', 'name:ru': 'Светлая', 'name:en': 'Light Way' };
  assert.deepEqual(labelsFor('street', tags), ['Nur yoʻli', 'Светлая', 'Light Way']);
});
