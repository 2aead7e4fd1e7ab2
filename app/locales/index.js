import i18n from 'i18next';
import { initReactI18next } from 'react-i18next';
import { DEFAULT_LANGUAGE } from '../../rules/vocabulary';
import './pluralRules';
import { en, ru, uz } from './texts';

i18n.use(initReactI18next).init({
  resources: { uz: { translation: uz }, ru: { translation: ru }, en: { translation: en } },
  lng: DEFAULT_LANGUAGE,
  fallbackLng: DEFAULT_LANGUAGE,
  initAsync: false,
  interpolation: { escapeValue: false }, // React never reads text as markup.
});

// Screen readers in a browser choose their voice by the page's language.
i18n.on('languageChanged', (language) =>
  globalThis.document?.documentElement.setAttribute('lang', language),
);
