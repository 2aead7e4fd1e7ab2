import { TARIFF_CODES } from '../../../rules/vocabulary.js';

/**
 * The tariffs in a list that the operator typed. Quotes, brackets, commas and case do not matter,
 * and words that name no tariff are returned as `unknown`.
 */
export function readTariffList(typed) {
  const words = [
    ...new Set(
      String(typed)
        .toLowerCase()
        .match(/[\p{L}\d_]+/gu),
    ),
  ];
  return {
    tariffs: words.filter((word) => TARIFF_CODES.includes(word)),
    unknown: words.filter((word) => !TARIFF_CODES.includes(word)),
  };
}

export const isOnDuty = (driver) => Boolean(driver?.approved && driver.online);
export const hasTariff = (driver, tariff) => driver.tariffs.includes(tariff);

/** Whether this driver may get an offer in this tariff. */
export const worksIn = (driver, tariff) => isOnDuty(driver) && hasTariff(driver, tariff);
