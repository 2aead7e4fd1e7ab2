import { TARIFF_CODES } from '../../../rules/vocabulary.js';
import { ApiError } from '../../1-platform/errors/api-error.js';

/** The price list, kept in memory and reread when the operator changes it. */
export async function openTariffs({ database, feed }) {
  let tariffs;
  async function reread() {
    const rows = await database.db.selectFrom('tariffs').selectAll().execute();
    tariffs = TARIFF_CODES.flatMap((code) => rows.filter((row) => row.code === code));
  }
  await reread();
  feed.on('tariff', reread);
  return {
    all: () => tariffs,
    require(code) {
      const tariff = tariffs.find((row) => row.code === code);
      if (!tariff) throw new ApiError('invalid_input.tariff');
      return tariff;
    },
  };
}
