import type { Heads } from '../src/identification/heads';
import { loadDataset } from './data/dataset';
import { selectCategory } from './data/manifest';
import { computeOutcome } from './evaluation/outcomes';
import {
  summarizeAccuracy,
  summarizeConfusions,
  summarizeLengths,
  summarizeRefusals,
  summarizeRobustness,
  summarizeTraits,
  summarizeWeakestSpecies,
  type Summary,
} from './evaluation/summaries';
import { completeHeads } from './heads/completeHeads';
import { crossValidateClassifier } from './heads/crossValidate';
import { validateTraits } from './heads/fitTraits';
import { runCommand } from './runCommand';

function printSummary(title: string, summary: Summary): void {
  const nameWidth = Math.max(
    ...Object.keys(summary).map(({ length }) => length)
  );
  console.log(`\n${title}`);
  for (const [name, value] of Object.entries(summary)) {
    console.log(`  ${name.padEnd(nameWidth)}  ${value}`);
  }
}

await runCommand('model:evaluate', async (photoDirectory, modelDirectory) => {
  const dataset = await loadDataset(photoDirectory, modelDirectory);
  const { classesByFold, scoredExamples } = await crossValidateClassifier(
    dataset,
    dataset.prompts.classes
  );
  const catalogExamples = selectCategory(scoredExamples, 'catalogFish');
  const traits = await validateTraits(catalogExamples);

  // Each fold's temperature and thresholds are fitted on the other folds'
  // held-out logits. The cross-validation is not nested: the classifiers that
  // produced those logits had this fold among their training examples.
  const headsByFold: Heads[] = [];
  for (const [fold, classes] of classesByFold.entries()) {
    const trainingExamples = catalogExamples.filter(
      (example) => example.fold !== fold
    );
    headsByFold.push(
      await completeHeads(dataset, classes, trainingExamples, traits)
    );
  }

  const outcomes = dataset.examples.map((example) =>
    computeOutcome(headsByFold, example)
  );
  const catalogOutcomes = selectCategory(outcomes, 'catalogFish');

  printSummary('Accuracy', summarizeAccuracy(catalogOutcomes));
  printSummary('Refusals', summarizeRefusals(outcomes));
  printSummary('Robustness (top-1)', summarizeRobustness(dataset, headsByFold));
  printSummary('Length', summarizeLengths(headsByFold, catalogOutcomes));
  printSummary('Traits', summarizeTraits(traits, catalogOutcomes));
  printSummary('Weakest species', summarizeWeakestSpecies(catalogOutcomes));
  printSummary(
    'Most frequent confusions',
    summarizeConfusions(catalogOutcomes)
  );
});
