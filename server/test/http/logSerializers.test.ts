import assert from 'node:assert/strict';
import { it } from 'node:test';

import { deleteInstall, postPhoto } from '../support/apiClient';
import { pool } from '../support/migratedDatabase';
import { startTestApp } from '../support/testApp';

const installId = crypto.randomUUID();
const PRIVATE_DATA_PATTERN = new RegExp(
  `${installId}|127\\.0\\.0\\.1|"Buffer"`
);

const REQUESTS: Record<string, (url: string) => Promise<Response>> = {
  'a scan': (url) => postPhoto(url, { installId }),
  'a rejected scan': (url) => postPhoto(url, { installId: `${installId}0` }),
  'a deletion': (url) => deleteInstall(url, installId),
  'an unknown route': (url) => fetch(`${url}/install/${installId}`),
  'a query string': (url) => fetch(`${url}/privacy?id=${installId}`),
  'an undecodable URL': (url) => deleteInstall(url, `${installId}%zz`),
};

for (const [description, sendRequest] of Object.entries(REQUESTS)) {
  it(`logs ${description} without installId, address or photo`, async (context) => {
    const { url, getLog } = await startTestApp(context);

    await sendRequest(url);

    assert.match(getLog(), /incoming request/);
    assert.doesNotMatch(getLog(), PRIVATE_DATA_PATTERN);
  });
}

it('logs a database error without the row that it quotes', async (context) => {
  const { url, getLog } = await startTestApp(context);
  await pool.query(
    'ALTER TABLE allowance ADD CONSTRAINT reject_all CHECK (false) NOT VALID'
  );
  context.after(() =>
    pool.query('ALTER TABLE allowance DROP CONSTRAINT reject_all')
  );

  await postPhoto(url, { installId });

  assert.match(getLog(), /reject_all/);
  assert.doesNotMatch(getLog(), PRIVATE_DATA_PATTERN);
});
