import {
  type ClassHead,
  classifyPhoto,
} from '../../src/identification/classifyPhoto';
import type { Dataset, Example } from '../data/dataset';
import { FOLDS } from '../data/folds';
import { fitClassifier } from './fitClassifier';

export interface ScoredExample extends Example {
  /** From a classifier that was not fitted on this example's fold. */
  logits: number[];
}

/** Fits one classifier without each fold, and scores that fold with it. */
export async function crossValidateClassifier(
  {
    examples,
    trainingExamples,
  }: Pick<Dataset, 'examples' | 'trainingExamples'>,
  classPrompts: Float32Array[][]
): Promise<{
  classesByFold: ClassHead[][];
  scoredExamples: ScoredExample[];
}> {
  const classesByFold: ClassHead[][] = [];
  for (const fold of FOLDS) {
    const otherFolds = trainingExamples.filter(
      (example) => example.fold !== fold
    );
    classesByFold.push(await fitClassifier(otherFolds, classPrompts));
  }
  const scoredExamples = examples.map((example) => ({
    ...example,
    logits: classifyPhoto(classesByFold[example.fold], example.features),
  }));
  return { classesByFold, scoredExamples };
}
