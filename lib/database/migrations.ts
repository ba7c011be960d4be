import type { SqlConnection } from './connection';

/**
 * Entry N takes the schema from `user_version` N to N + 1. A released entry is
 * never edited: append a new one.
 */
const MIGRATIONS = [
  `CREATE TABLE species (
     id TEXT PRIMARY KEY,
     common_name TEXT NOT NULL,
     scientific_name TEXT NOT NULL,
     family TEXT NOT NULL,
     water TEXT NOT NULL CHECK (water IN ('fresh', 'salt', 'both')),
     max_length_cm REAL,
     source_code INTEGER NOT NULL,
     silhouette_asset TEXT NOT NULL,
     search_text TEXT NOT NULL
   ) STRICT;

   CREATE TABLE catches (
     id TEXT PRIMARY KEY,
     species_id TEXT NOT NULL REFERENCES species (id),
     photo_path TEXT NOT NULL,
     ai_species_id TEXT REFERENCES species (id),
     confidence REAL NOT NULL CHECK (confidence BETWEEN 0 AND 1),
     traits TEXT NOT NULL,
     ai_length_cm REAL,
     length_cm REAL,
     length_edited INTEGER NOT NULL,
     city_label TEXT,
     city_lat REAL,
     city_lng REAL,
     notes TEXT NOT NULL,
     caught_at TEXT NOT NULL,
     created_at TEXT NOT NULL,
     updated_at TEXT NOT NULL,
     search_text TEXT NOT NULL
   ) STRICT;

   -- The trailing columns let a search scan the index without reading rows.
   CREATE INDEX catches_by_date
     ON catches (caught_at, id, species_id, search_text);
   CREATE INDEX catches_by_species ON catches (species_id, caught_at, id);
   CREATE INDEX catches_by_city ON catches (city_lat, city_lng, caught_at, id);
   CREATE INDEX catches_by_measured_length
     ON catches (species_id, length_cm DESC, caught_at)
     WHERE length_edited = 1 AND length_cm IS NOT NULL;

   CREATE TABLE achievements (
     id TEXT PRIMARY KEY,
     unlocked_at TEXT NOT NULL
   ) STRICT;`,
];

export class NewerDatabaseError extends Error {}

export async function migrateDatabase(
  connection: SqlConnection
): Promise<void> {
  const [row] = await connection.getAllAsync<{ user_version: number }>(
    'PRAGMA user_version',
    []
  );
  const storedVersion = row?.user_version ?? 0;
  if (storedVersion > MIGRATIONS.length) {
    throw new NewerDatabaseError(
      `user_version ${storedVersion} is above the supported ${MIGRATIONS.length}`
    );
  }

  for (const [index, migration] of MIGRATIONS.entries()) {
    if (index >= storedVersion) {
      await connection.withTransactionAsync(() =>
        connection.execAsync(`${migration} PRAGMA user_version = ${index + 1};`)
      );
    }
  }
}
