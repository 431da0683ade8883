import { readdir } from 'node:fs/promises';
import { Migrator } from 'kysely';
import { Refusal } from '../lib/refusal.js';

const MIGRATIONS = new URL('migrations/', import.meta.url);

async function loadMigrations() {
  const files = await readdir(MIGRATIONS);
  const load = async (file) => [file.replace('.js', ''), await import(new URL(file, MIGRATIONS))];
  return Object.fromEntries(await Promise.all(files.map(load)));
}

/** Applies pending migrations, all or none, while other processes that start at the same time wait. */
export async function migrate(db) {
  const migrator = new Migrator({ db, provider: { getMigrations: loadMigrations } });
  const { error } = await migrator.migrateToLatest();
  if (/previously executed migration .* is missing/.test(error?.message)) {
    throw new Refusal(
      'unavailable',
      'This database was written by a newer release. Upgrade to open it.',
    );
  }
  if (error) throw error;
}
