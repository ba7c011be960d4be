import assert from 'node:assert/strict';

export function assertClose(
  actual: number,
  expected: number,
  tolerance = 1e-4
): void {
  assert.ok(
    Math.abs(actual - expected) <= tolerance,
    `${actual} is not within ${tolerance} of ${expected}`
  );
}
