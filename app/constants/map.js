import { MAX_ZOOM, MIN_ZOOM, STREET_ZOOM } from '../../rules/tiles';
import { SERVER_URL } from './server';

export const ZOOM = { min: MIN_ZOOM, street: STREET_ZOOM, max: MAX_ZOOM };

/** The region's id is in the address, so that a new import is not hidden by cached tiles. */
export const tileTemplate = (region, language) =>
  `${SERVER_URL}/tiles/{z}/{x}/{y}.png?v=${region.id}&lang=${language}`;
