import Negotiator from 'negotiator';
import { DEFAULT_LANGUAGE, LANGUAGES } from '../../../rules/vocabulary.js';

function acceptedLanguage(header) {
  if (!header || LANGUAGES.includes(header)) return header || undefined;
  return new Negotiator({ headers: { 'accept-language': header } })
    .languages()
    .map((tag) => tag.toLowerCase().split(/[-_]/)[0])
    .find((language) => LANGUAGES.includes(language));
}

/** The language that a request asks for, else its user's. */
export const languageOf = (request) =>
  acceptedLanguage(request.headers['accept-language']) ??
  request.caller?.language ??
  DEFAULT_LANGUAGE;
