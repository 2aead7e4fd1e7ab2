import assert from 'node:assert/strict';
import { test } from 'node:test';
import { toLatin } from './alphabets.js';

test('Cyrillic is written in the Uzbek Latin alphabet, in the same case', () => {
  const cases = {
    'Қўрғонтепа кўчаси': 'Qoʻrgʻontepa koʻchasi',
    'Шахрисабз, ШАХРИСАБЗ': 'Shaxrisabz, SHAXRISABZ',
    'Европа, ЕВРОПА, проезд': 'Yevropa, YEVROPA, proyezd',
    'Цирк, станция': 'Sirk, stantsiya',
    'Нексия 3 Škoda': 'Neksiya 3 Škoda',
  };
  assert.deepEqual(Object.keys(cases).map(toLatin), Object.values(cases));
});
