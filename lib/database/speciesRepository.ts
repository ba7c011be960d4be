import { CATALOG } from '@finfolio/contract';

import { buildSpeciesSearchText } from '@/lib/domain/search';

import type { SqlConnection } from './connection';

/**
 * Copies the bundled catalog into the species table. Unchanged rows are not
 * written, so the journal also opens on a full disk.
 */
export async function syncSpeciesTable(
  connection: SqlConnection
): Promise<void> {
  const placeholders = CATALOG.map(() => '(?, ?, ?, ?, ?, ?, ?, ?, ?)');
  await connection.runAsync(
    `INSERT OR REPLACE INTO species
     VALUES ${placeholders.join(', ')}
     EXCEPT SELECT * FROM species`,
    CATALOG.flatMap((species) => [
      species.id,
      species.commonName,
      species.scientificName,
      species.family,
      species.water,
      species.maxLengthCm,
      species.sourceCode,
      `species/${species.id}.svg`,
      buildSpeciesSearchText(species),
    ])
  );
}
