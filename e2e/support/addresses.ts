import {
  DATABASE_URL,
  getDatabaseName,
  replaceDatabaseName,
} from '../../dev/server/localDatabase';

// These differ from the defaults, so the tests can run beside `npm run dev`.
export const SERVER_PORT = 3210;
export const METRO_PORT = 8210;
export const API_URL = `http://localhost:${SERVER_PORT}`;
export const E2E_DATABASE_URL = replaceDatabaseName(
  DATABASE_URL,
  `${getDatabaseName(DATABASE_URL)}_e2e`
);
