import assert from 'node:assert/strict';
import { it } from 'node:test';

import { assertError } from '../support/apiClient';
import { createFixedIdentifier } from '../support/identifiers';
import { startTestApp } from '../support/testApp';

it('answers 200 when the database and the model are ready', async (context) => {
  const { url } = await startTestApp(context);

  const response = await fetch(`${url}/health`);

  assert.equal(response.status, 200);
  assert.deepEqual(await response.json(), { status: 'ok' });
});

it('answers 503 while the model is not loaded', async (context) => {
  const identifier = { ...createFixedIdentifier(), isReady: () => false };
  const { url } = await startTestApp(context, { identifier });

  await assertError(await fetch(`${url}/health`), 503, 'model_unavailable');
});
