import { preparedFirst } from '../../1-platform/db/prepared.js';

export const readFirmRow = preparedFirst((db) => db.selectFrom('firm').selectAll());

/** The firm as customers know it, each field null when not set. The desk's values come first. */
export const firmOf = (settings, row) => ({
  name: row?.name ?? settings.firmName,
  phone: row?.phone ?? settings.firmPhone,
});

/** `read()` gives `{name, phone}` from memory. */
export async function openFirm({ database, feed, settings }) {
  let row;
  const reread = async () => (row = await readFirmRow(database.db));
  await reread();
  feed.on('firm', reread);
  return { read: () => firmOf(settings, row) };
}
