import assert from 'node:assert/strict';
import { it, type TestContext } from 'node:test';

import type { Settings } from '../src/settings';
import { assertError, postPhoto } from './support/apiClient';
import { startTestApp } from './support/testApp';

/** Starts an app, and uses up the rate limit of the loopback address. */
async function exhaustRateLimit(
  context: TestContext,
  TRUST_PROXY: Settings['TRUST_PROXY'] = false
): Promise<string> {
  const { url } = await startTestApp(context, {
    settings: { RATE_LIMIT_PER_MINUTE: 1, TRUST_PROXY },
  });
  await postPhoto(url);
  return url;
}

function fetchAsForwardedClient(url: string): Promise<Response> {
  return fetch(`${url}/privacy`, {
    headers: { 'x-forwarded-for': '192.0.2.1' },
  });
}

it('applies the rate limit to subscribers too', async (context) => {
  const url = await exhaustRateLimit(context);

  const response = await postPhoto(url, { entitlement: 'active' });

  await assertError(response, 429, 'rate_limited');
});

it('sends Retry-After with a rate-limited response', async (context) => {
  const url = await exhaustRateLimit(context);

  const response = await postPhoto(url);

  assert.ok(response.headers.has('retry-after'));
});

it('exempts /health from the rate limit', async (context) => {
  const url = await exhaustRateLimit(context);

  assert.equal((await fetch(`${url}/health`)).status, 200);
});

it('ignores X-Forwarded-For without TRUST_PROXY', async (context) => {
  const url = await exhaustRateLimit(context);

  assert.equal((await fetchAsForwardedClient(url)).status, 429);
});

it('limits each client of a trusted proxy separately', async (context) => {
  const url = await exhaustRateLimit(context, ['loopback']);

  assert.equal((await fetchAsForwardedClient(url)).status, 200);
});
