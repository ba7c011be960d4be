import assert from 'node:assert/strict';
import { it } from 'node:test';

import { assertError, deleteInstall, postPhoto } from '../support/apiClient';
import { createFailingIdentifier } from '../support/identifiers';
import { startTestApp } from '../support/testApp';

const identifier = createFailingIdentifier(new Error('tensor shape mismatch'));

it('answers an unknown path with not_found', async (context) => {
  const { url } = await startTestApp(context);

  await assertError(await fetch(`${url}/rankings`), 404, 'not_found');
});

it('answers an undecodable URL with malformed_request', async (context) => {
  const { url } = await startTestApp(context);

  await assertError(await deleteInstall(url, '%zz'), 400, 'malformed_request');
});

it('keeps the cause of a 500 out of the response', async (context) => {
  const { url } = await startTestApp(context, { identifier });

  const response = await postPhoto(url);

  assert.doesNotMatch(await response.text(), /tensor/);
});

it('logs the cause of a 500', async (context) => {
  const { url, getLog } = await startTestApp(context, { identifier });

  await postPhoto(url);

  assert.match(getLog(), /tensor shape mismatch/);
});
