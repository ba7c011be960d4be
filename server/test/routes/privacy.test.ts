import assert from 'node:assert/strict';
import { it } from 'node:test';

import { startTestApp } from '../support/testApp';

for (const [path, expectedType] of [
  ['/privacy', 'text/html; charset=utf-8'],
  ['/privacy.css', 'text/css; charset=utf-8'],
]) {
  it(`serves ${path} as ${expectedType}`, async (context) => {
    const { url } = await startTestApp(context);

    const response = await fetch(url + path);

    assert.equal(response.headers.get('content-type'), expectedType);
  });
}

it('names every recipient of data', async (context) => {
  const { url } = await startTestApp(context);
  const recipients = [
    'Our server',
    'geocoder',
    'Apple Maps',
    'Maps SDK',
    'App Store',
    'Google Play',
    'iOS device backups',
  ];

  const response = await fetch(`${url}/privacy`);

  const page = (await response.text()).replaceAll(/\s+/g, ' ');
  assert.deepEqual(
    recipients.filter((recipient) => !page.includes(recipient)),
    []
  );
});
