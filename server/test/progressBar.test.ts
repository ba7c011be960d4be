import assert from 'node:assert/strict';
import { PassThrough } from 'node:stream';
import { it } from 'node:test';

import { startProgressBar } from '../src/progressBar';

const DISABLE_LINE_WRAP_SEQUENCE = '\x1B[?7l';

it("leaves the terminal's line wrap on", (context) => {
  const terminal = Object.assign(new PassThrough(), { isTTY: true });

  const progressBar = startProgressBar(10, { stream: terminal });
  context.after(() => progressBar.stop());

  assert.equal(terminal.read().includes(DISABLE_LINE_WRAP_SEQUENCE), false);
});
