import assert from 'node:assert/strict';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { it } from 'node:test';

import { startDatabaseProxy } from '../support/databaseProxy';
import { databaseUrl } from '../support/migratedDatabase';
import { spawnServer } from '../support/serverProcess';
import { startTestApp } from '../support/testApp';

const PROGRESS_BAR_PATTERN = /\d+\/\d+ MB/;

/** Asserts that the server exits with code 1 and one line of explanation. */
async function assertStartupFails(
  environment: Record<string, string>,
  expectedMessage: RegExp
): Promise<void> {
  const server = spawnServer({ DATABASE_URL: databaseUrl, ...environment });

  assert.equal(await server.waitForExit(), 1);
  const { stdout, stderr } = server.output;
  const [message, ...otherLines] = `${stdout}\n${stderr}`
    .split('\n')
    .filter((line) => line && !PROGRESS_BAR_PATTERN.test(line));
  assert.match(message, expectedMessage);
  assert.deepEqual(otherLines, []);
}

it('explains a missing DATABASE_URL', async () => {
  await assertStartupFails({ DATABASE_URL: '' }, /DATABASE_URL must be a URL/);
});

it('explains a stopped PostgreSQL', async (context) => {
  const proxy = await startDatabaseProxy(context, databaseUrl);
  proxy.stopProxy();

  await assertStartupFails(
    { DATABASE_URL: proxy.databaseUrl },
    /^Cannot connect to PostgreSQL .*ECONNREFUSED.*DATABASE_URL/
  );
});

it('explains wrong credentials', async () => {
  // An unknown user also fails on a PostgreSQL that checks no passwords.
  const url = new URL(databaseUrl);
  url.username = 'unknown_user';
  url.password = 'wrong';

  await assertStartupFails(
    { DATABASE_URL: url.href },
    /^Cannot connect to PostgreSQL .*unknown_user.*DATABASE_URL/
  );
});

it('explains a port in use', async (context) => {
  const { url } = await startTestApp(context);

  await assertStartupFails(
    { PORT: new URL(url).port },
    /^Cannot listen on .*PORT \d+ .*address already in use/
  );
});

it('explains an interrupted download', async (context) => {
  const modelDirectory = await mkdtemp(path.join(tmpdir(), 'finfolio-'));
  context.after(() => rm(modelDirectory, { recursive: true }));
  const preloadUrl = new URL(
    '../support/interruptDownloads.js',
    import.meta.url
  );

  await assertStartupFails(
    { MODEL_DIRECTORY: modelDirectory, NODE_OPTIONS: `--import ${preloadUrl}` },
    /^Could not download .*the connection failed.*run the command again/
  );
});
