import type { Calibration } from '../../src/identification/rankSpecies';
import { computeConfidences } from '../../src/identification/rankSpecies';
import type { ScoredExample } from './crossValidate';
import { mean } from 'simple-statistics';

const OTHER_FISH_BIAS = -2;
const TEMPERATURES = Array.from({ length: 51 }, (_, index) => 0.5 + index / 50);

export function fitCalibration(catalogExamples: ScoredExample[]): Calibration {
  const calibrations = TEMPERATURES.map((temperature) => ({
    temperature,
    otherFishBias: OTHER_FISH_BIAS,
  }));
  const losses = calibrations.map((calibration) =>
    mean(
      catalogExamples.map(
        ({ logits, speciesIndex }) =>
          -Math.log(computeConfidences(calibration, logits)[speciesIndex])
      )
    )
  );
  return calibrations[losses.indexOf(Math.min(...losses))];
}
