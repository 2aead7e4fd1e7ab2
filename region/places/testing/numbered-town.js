// Every street and block here has the same houses, so that a wrong reading finds a wrong one.
import { pointAt } from '../../testing/drawn-map.js';
import { block, house, place, placesOf, street } from './small-map.js';

const NUMBERS = ['2', '3', '4', '5', '8', '17'];
export const withHouses = (feature, south) => [
  feature,
  ...NUMBERS.map((number, i) => house(60 * i, south + 20, number)),
];

const town = placesOf([
  place(0, 0, { place: 'city', name: 'Guliston' }),
  place(1500, 3000, { place: 'suburb', name: 'Chilonzor tumani' }),
  ...withHouses(street('Chilonzor koʻchasi', 500), 500),
  ...withHouses(street('Navoiy koʻchasi', -500), -500),
  ...withHouses(street('Bobur koʻchasi', -1000), -1000),
  ...withHouses(street('Bobur 2-oʻtish koʻchasi', -1300), -1300),
  ...withHouses(street('Bobur 3-koʻchasi', 1000), 1000),
  ...withHouses(street('Furqat koʻchasi', -4500), -4500),
  ...withHouses(street('Furqat-5 koʻchasi', -5000), -5000),
  ...withHouses(street('Mustaqillikning 17 yilligi koʻchasi', -5500), -5500),
  ...withHouses(block(0, 5000, '22-mavze'), 5000),
  ...withHouses(block(0, 2000, 'Chilonzor 8 mavzesi'), 2000),
  ...withHouses(block(0, 3500, 'Chilonzor 17 mavzesi'), 3500),
  ...withHouses(block(0, 6500, 'Chilonzor C mavzesi'), 6500),
  ...withHouses(block(0, 8000, 'Sergeli 8 dahasi'), 8000),
  ...withHouses(block(0, 9500, 'Sergeli 5A dahasi'), 9500),
  ...withHouses(block(0, -2000, 'Qoraqamish 2/5 dahasi'), -2000),
  ...withHouses(block(0, -3500, 'Qoraqamish 2/3 dahasi'), -3500),
]);

export const resultsFor = (q) => town.search({ q, ...pointAt(0, 0) });

export const exactLabels = (q) =>
  resultsFor(q)
    .filter(({ approximate }) => !approximate)
    .map(({ label }) => label);
