import pg from 'pg';

const DATABASE_TIMEOUT_MS = 5000;

/**
 * pg reports a lost connection twice: it rejects the pending query, and it
 * emits an `error` event, which ends the process unless it has a listener.
 */
function ignoreErrorEvent(): void {}

export function createPool(databaseUrl: string, maxConnections = 10): pg.Pool {
  const pool = new pg.Pool({
    connectionString: databaseUrl,
    connectionTimeoutMillis: DATABASE_TIMEOUT_MS,
    max: maxConnections,
    query_timeout: DATABASE_TIMEOUT_MS,
  });
  pool.on('error', ignoreErrorEvent);
  pool.on('connect', (client) => client.on('error', ignoreErrorEvent));
  return pool;
}

export async function runTransaction<Result>(
  pool: pg.Pool,
  runQueries: (client: pg.ClientBase) => Promise<Result>
): Promise<Result> {
  const client = await pool.connect();
  try {
    await client.query('BEGIN');
    const result = await runQueries(client);
    await client.query('COMMIT');
    client.release();
    return result;
  } catch (error) {
    // Destroying the connection rolls back. A ROLLBACK statement would wait
    // behind a query that timed out.
    client.release(true);
    throw error;
  }
}

/** Runs a startup task on its own connection, with no query timeout. */
export async function runWithConnection<Result>(
  databaseUrl: string,
  runQueries: (client: pg.Client) => Promise<Result>
): Promise<Result> {
  const client = await openConnection(databaseUrl);
  try {
    return await runQueries(client);
  } finally {
    await client.end();
  }
}

async function openConnection(databaseUrl: string): Promise<pg.Client> {
  try {
    const client = new pg.Client({
      connectionString: databaseUrl,
      connectionTimeoutMillis: DATABASE_TIMEOUT_MS,
    });
    client.on('error', ignoreErrorEvent);
    await client.connect();
    return client;
  } catch (cause) {
    // The AggregateError of a host with several addresses has only a code.
    const { message, code } = cause as NodeJS.ErrnoException;
    throw new Error(
      `Cannot connect to PostgreSQL (${message || code}). Check that it is running and that DATABASE_URL has its address, user and password.`,
      { cause }
    );
  }
}
