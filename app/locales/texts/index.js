// Each topic's file holds its texts as `{ uz, ru, en }`. A text with a count has `{ one, other }` in
// English and `{ one, few, many }` in Russian. The browser tests import this folder in plain Node,
// so it has its own package.json and its imports end in `.js`.
import alerts from './alerts.js';
import auth from './auth.js';
import chat from './chat.js';
import common from './common.js';
import driver from './driver.js';
import driverTrip from './driverTrip.js';
import history from './history.js';
import home from './home.js';
import meeting from './meeting.js';
import offer from './offer.js';
import payment from './payment.js';
import phone from './phone.js';
import ride from './ride.js';
import rider from './rider.js';
import search from './search.js';
import settings from './settings.js';
import trip from './trip.js';
import tripSteps from './tripSteps.js';
import wallet from './wallet.js';

export const TOPICS = [
  alerts,
  auth,
  chat,
  common,
  driver,
  driverTrip,
  history,
  home,
  meeting,
  offer,
  payment,
  phone,
  ride,
  rider,
  search,
  settings,
  trip,
  tripSteps,
  wallet,
];

function addTexts(catalog, section, language) {
  for (const [key, entry] of Object.entries(section)) {
    const text = entry[language];
    if (!('uz' in entry)) addTexts((catalog[key] ??= {}), entry, language);
    else if (typeof text !== 'object') catalog[key] = text;
    else for (const form of Object.keys(text)) catalog[`${key}_${form}`] = text[form];
  }
  return catalog;
}

/** One language's texts, in the shape that i18next reads. Several topics may share a section. */
export const catalogOf = (language, topics = TOPICS) =>
  topics.reduce((catalog, topic) => addTexts(catalog, topic, language), {});

export const uz = catalogOf('uz');
export const ru = catalogOf('ru');
export const en = catalogOf('en');
