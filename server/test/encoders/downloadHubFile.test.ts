import assert from 'node:assert/strict';
import { createHash } from 'node:crypto';
import { mkdtemp, readdir, readFile, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { afterEach, beforeEach, it, mock } from 'node:test';

import { downloadHubFile } from '../../src/encoders/downloadHubFile';

const CONTENT = 'the pinned weights';
const FILE = {
  url: 'https://hub.invalid/model.safetensors',
  sha256: createHash('sha256').update(CONTENT).digest('hex'),
  fileName: 'model.safetensors',
};

const fetchMock = mock.method(
  globalThis,
  'fetch',
  async () => new Response(CONTENT)
).mock;
let directory: string;

beforeEach(async () => {
  fetchMock.resetCalls();
  directory = await mkdtemp(path.join(tmpdir(), 'finfolio-'));
});
afterEach(() => rm(directory, { recursive: true }));

it('stores a file whose checksum matches', async () => {
  const filePath = await downloadHubFile(FILE, directory);

  assert.equal(await readFile(filePath, 'utf8'), CONTENT);
});

it('sends no request for a stored file', async () => {
  await downloadHubFile(FILE, directory);

  await downloadHubFile(FILE, directory);

  assert.equal(fetchMock.callCount(), 1);
});

it('replaces the partial file of a killed process', async () => {
  await writeFile(path.join(directory, `${FILE.fileName}.partial`), 'the pin');

  const filePath = await downloadHubFile(FILE, directory);

  assert.equal(await readFile(filePath, 'utf8'), CONTENT);
});

it('keeps nothing of a file with a wrong checksum', async () => {
  fetchMock.mockImplementationOnce(async () => new Response('other weights'));

  await assert.rejects(downloadHubFile(FILE, directory), /SHA-256/);

  assert.deepEqual(await readdir(directory), []);
});

it('keeps nothing of an interrupted download', async () => {
  const body = new ReadableStream({
    start: (controller) => controller.enqueue(Buffer.from('the pin')),
    pull: (controller) => controller.error(new Error('connection reset')),
  });
  fetchMock.mockImplementationOnce(async () => new Response(body));

  await assert.rejects(downloadHubFile(FILE, directory), /connection reset/);

  assert.deepEqual(await readdir(directory), []);
});

it('names the URL and the status of a refused request', async () => {
  fetchMock.mockImplementationOnce(
    async () => new Response('', { status: 403 })
  );

  await assert.rejects(
    downloadHubFile(FILE, directory),
    /hub\.invalid.*HTTP status 403/
  );
});

it('names the cause of a failed connection', async () => {
  const cause = new Error('getaddrinfo ENOTFOUND hub.invalid');
  fetchMock.mockImplementationOnce(() =>
    Promise.reject(new TypeError('fetch failed', { cause }))
  );

  await assert.rejects(
    downloadHubFile(FILE, directory),
    /the connection failed: getaddrinfo ENOTFOUND/
  );
});
