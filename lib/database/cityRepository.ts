import type { CitySummary } from '@/lib/domain/city';

import type { SqlConnection } from './connection';

/**
 * Lists the cities with catches, most catches first. Labels follow the device
 * language, so a city is identified by its centre and takes its newest label.
 */
export function listCities(connection: SqlConnection): Promise<CitySummary[]> {
  // With MAX, SQLite reads the bare city_label from the row of the maximum.
  return connection.getAllAsync<CitySummary>(
    `SELECT city_label AS label, city_lat AS latitude, city_lng AS longitude,
            COUNT(*) AS catchCount, MAX(caught_at) AS lastCaughtAt
     FROM catches
     WHERE city_lat IS NOT NULL
     GROUP BY city_lat, city_lng
     ORDER BY catchCount DESC, lastCaughtAt DESC`,
    []
  );
}
