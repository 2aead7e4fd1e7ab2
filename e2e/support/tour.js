import assert from 'node:assert/strict';
import { USER_LANGUAGES } from '../../rules/vocabulary.js';
import { inspect } from './inspect.js';
import { PHONE_SIZE, SMALL_PHONE_SIZE } from './open-phone.js';
import { scenario } from './scenario.js';

/** TOUR_PICTURES=small or large is for looking at the pictures: each waits until its screen is whole. */
const PICTURES = process.env.TOUR_PICTURES;
const SIZE = PICTURES === 'large' ? PHONE_SIZE : SMALL_PHONE_SIZE;
const SETTLE_MS = 800;

/**
 * A scenario on the smallest phone, once in each language. `look(phone, screen)` inspects what is
 * in view and saves its picture; the test fails at its end with all that was found.
 */
export function tour(name, run) {
  for (const language of USER_LANGUAGES) {
    scenario(`tour in ${language}: ${name}`, async (town) => {
      const faults = [];
      async function look(phone, screen) {
        for (const fault of await inspect(phone)) faults.push(`${screen}: ${fault}`);
        if (PICTURES) await phone.page.waitForTimeout(SETTLE_MS);
        await phone.screenshot(`${language}${PICTURES === 'large' ? '-large' : ''}/${screen}`);
      }
      const open = (account, options) => town.open(account, { language, size: SIZE, ...options });
      await run({ ...town, open, look });
      assert.deepEqual(faults, []);
    });
  }
}

// Long, but what people do type.
export const LONG_CAR = {
  name: 'Абдурахмон Мухаммаджонов',
  car: 'Chevrolet Lacetti Gentra',
  plate: '01 A 777 BC',
  colour: 'silver',
};
export const LONG_ADDRESS =
  'Mirzo Ulugʻbek tumani, Buyuk Ipak Yoʻli koʻchasi, 115A, Respublika shoshilinch tibbiy yordam markazi';
export const ALL_WISHES = {
  childSeat: true,
  luggage: true,
  pet: true,
  noSmoking: true,
  comment: 'У синих ворот за школой, позвоните, когда подъедете',
};
