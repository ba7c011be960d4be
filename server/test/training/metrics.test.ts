import assert from 'node:assert/strict';
import { it } from 'node:test';

import { computeCalibrationError } from '../../training/evaluation/metrics';
import { computeAuc } from '../../training/math/auc';
import { assertClose } from '../support/assertClose';

it('has no calibration error when confidence equals accuracy', () => {
  const predictions = [true, true, true, false].map((isCorrect) => ({
    confidence: 0.75,
    isCorrect,
  }));

  assert.equal(computeCalibrationError(predictions), 0);
});

it('does not let overconfidence and underconfidence cancel', () => {
  const predictions = [
    { confidence: 1, isCorrect: false },
    { confidence: 0.2, isCorrect: true },
  ];

  assertClose(computeCalibrationError(predictions), 0.9);
});

it('counts a tie as half in the AUC', () => {
  assert.equal(computeAuc([3, 1], [1, 0]), 0.875);
});
