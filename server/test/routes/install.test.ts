import assert from 'node:assert/strict';
import { it } from 'node:test';

import { assertError, deleteInstall } from '../support/apiClient';
import { insertInstall, pool } from '../support/migratedDatabase';
import { startTestApp } from '../support/testApp';

it('deletes the row of that install only', async (context) => {
  const { url } = await startTestApp(context);
  const deletedId = await insertInstall(3);
  const keptId = await insertInstall(4);

  await deleteInstall(url, deletedId.toUpperCase());

  const { rows } = await pool.query('SELECT install_id FROM allowance');
  assert.deepEqual(rows, [{ install_id: keptId }]);
});

it('answers 204 for an install without a row', async (context) => {
  const { url } = await startTestApp(context);

  assert.equal((await deleteInstall(url, crypto.randomUUID())).status, 204);
});

it('rejects a malformed installId', async (context) => {
  const { url } = await startTestApp(context);

  await assertError(await deleteInstall(url, 'abc'), 400, 'invalid_install_id');
});
