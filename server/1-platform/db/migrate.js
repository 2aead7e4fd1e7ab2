import { Migrator, sql } from 'kysely';
import { MIGRATIONS } from './migrations/index.js';

export class NewerDatabaseError extends Error {}

async function appliedMigrations(db) {
  const tables = await db.introspection.getTables({ withInternalKyselyTables: true });
  if (!tables.some(({ name }) => name === 'kysely_migration')) return [];
  const rows = await db.selectFrom('kysely_migration').select('name').execute();
  return rows.map(({ name }) => name);
}

/** It takes no lock, so the service can start while a console holds one. */
export async function isMigrated({ db }) {
  const applied = await appliedMigrations(db.withoutPlugins());
  const unknown = applied.find((name) => !(name in MIGRATIONS));
  if (unknown) {
    throw new NewerDatabaseError(
      `This database was written by a newer version: it has the migration "${unknown}". ` +
        'Upgrade Regional Taxi, or restore a backup made by this version.',
    );
  }
  return applied.length === Object.keys(MIGRATIONS).length;
}

export async function migrate({ dialect, migrating }) {
  const migrations = Object.entries(MIGRATIONS).map(([name, { statements }]) => [
    name,
    {
      async up(tx) {
        for (const statement of statements(dialect)) await sql.raw(statement).execute(tx);
      },
    },
  ]);
  const provider = { getMigrations: async () => Object.fromEntries(migrations) };
  await migrating(async (writer) => {
    const { error } = await new Migrator({
      db: writer.withoutPlugins(),
      provider,
    }).migrateToLatest();
    if (error) throw error;
  });
}
