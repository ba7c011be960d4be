import type { CitySummary } from '@/lib/domain/city';

import type { SqlConnection } from './connection';

/**
 * Lists the cities with catches, most catches first. Labels follow the device
 * language, so a city is identified by its centre and takes its newest label.
 */
export function listCities(connection: SqlConnection): Promise<CitySummary[]> {
  // The subquery reads one row per city. The rest comes from catches_by_city.
  return connection.getAllAsync<CitySummary>(
    `SELECT city_lat AS latitude, city_lng AS longitude,
            COUNT(*) AS catchCount, MAX(caught_at) AS lastCaughtAt,
            (SELECT city_label FROM catches AS newest
             WHERE newest.city_lat = catches.city_lat
               AND newest.city_lng = catches.city_lng
             ORDER BY caught_at DESC LIMIT 1) AS label
     FROM catches
     WHERE city_lat IS NOT NULL
     GROUP BY city_lat, city_lng
     ORDER BY catchCount DESC, lastCaughtAt DESC`,
    []
  );
}
