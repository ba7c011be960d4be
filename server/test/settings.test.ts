import assert from 'node:assert/strict';
import { it } from 'node:test';

import { DEFAULT_MODEL_DIRECTORY } from '../src/encoders/modelDirectory';
import { parseSettings, settingsSchema } from '../src/settings';

const DATABASE_URL = 'postgres://finfolio:secret@localhost/finfolio';

function parseEnvironment(overrides: Record<string, string> = {}) {
  return parseSettings(settingsSchema, { DATABASE_URL, ...overrides });
}

it('has a default for every setting except DATABASE_URL', () => {
  assert.deepEqual(parseEnvironment(), {
    DATABASE_URL,
    PORT: 3000,
    HOST: '0.0.0.0',
    MODEL_DIRECTORY: DEFAULT_MODEL_DIRECTORY,
    RATE_LIMIT_PER_MINUTE: 60,
    TRUST_PROXY: false,
  });
});

it('treats an empty variable as unset', () => {
  assert.equal(parseEnvironment({ PORT: '' }).PORT, 3000);
});

for (const [TRUST_PROXY, expected] of [
  ['true', true],
  ['false', false],
  ['loopback, 10.0.0.0/8', ['loopback', '10.0.0.0/8']],
] as const) {
  it(`parses TRUST_PROXY=${TRUST_PROXY}`, () => {
    assert.deepEqual(parseEnvironment({ TRUST_PROXY }).TRUST_PROXY, expected);
  });
}

for (const [name, value] of [
  ['DATABASE_URL', ''],
  ['DATABASE_URL', 'mysql://localhost/finfolio'],
  ['PORT', 'http'],
  ['PORT', '65536'],
  ['RATE_LIMIT_PER_MINUTE', '0'],
  ['RATE_LIMIT_PER_MINUTE', '1.5'],
  ['TRUST_PROXY', '1'],
  ['TRUST_PROXY', '10.0.0.1,localhost'],
]) {
  it(`rejects ${name}=${value} by name`, () => {
    assert.throws(() => parseEnvironment({ [name]: value }), {
      message: new RegExp(`^Invalid settings: ${name} must be`),
    });
  });
}
