import assert from 'node:assert/strict';
import { it } from 'node:test';

import { postPhoto } from '../support/apiClient';
import { waitUntil } from '../support/async';
import { createBlockingIdentifier } from '../support/identifiers';
import { startTestApp } from '../support/testApp';

it('closes a keep-alive connection after its response during shutdown', async (context) => {
  const identifier = createBlockingIdentifier();
  const { app, url } = await startTestApp(context, { identifier });
  const pendingResponse = postPhoto(url);
  await identifier.waitForFirstCall();

  void app.close();
  await waitUntil(() => !app.server.listening);
  identifier.unblockCalls();

  const { status, headers } = await pendingResponse;
  assert.deepEqual([status, headers.get('connection')], [200, 'close']);
});
