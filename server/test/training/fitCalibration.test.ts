import assert from 'node:assert/strict';
import { it } from 'node:test';

import {
  NOT_FISH_CLASS,
  OTHER_FISH_CLASS,
} from '../../src/identification/classifyPhoto';
import { detectFish } from '../../src/identification/detectFish';
import {
  fitMarginThresholds,
  fitTemperature,
} from '../../training/heads/fitCalibration';

function createLogits(logitsByClass: Record<number, number>): number[] {
  return Array.from(
    { length: NOT_FISH_CLASS + 1 },
    (_, classIndex) => logitsByClass[classIndex] ?? -100
  );
}

it('fits the temperature at which confidence equals accuracy', () => {
  const logits = createLogits({ 0: 1.5 * Math.log(3), 1: 0 });
  const examples = [0, 0, 0, 1].map((speciesIndex) => ({
    logits,
    speciesIndex,
  }));

  assert.equal(fitTemperature(examples), 1.5);
});

it('fits thresholds that refuse 1.2% of catalog fish', () => {
  const examples = Array.from({ length: 1000 }, (_, index) => ({
    speciesIndex: 0,
    logits: createLogits({
      [OTHER_FISH_CLASS]: index,
      [NOT_FISH_CLASS]: -index,
    }),
  }));

  const thresholds = fitMarginThresholds(examples);

  const refusals = examples
    .map(({ logits }) => detectFish(thresholds, logits))
    .filter((verdict) => verdict === 'notFish' || verdict === 'otherFish');
  assert.equal(refusals.length, 12);
});
