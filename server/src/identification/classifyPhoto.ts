import { CATALOG } from '@finfolio/contract';

import { computeDotProduct, computeLogSumExp } from '../encoders/vectors';
import type { PhotoFeatures } from './extractFeatures';
import { applyHead, type LinearHead } from './linearHead';

// The classes are the species of CATALOG, in order, and then these two.
export const OTHER_FISH_CLASS = CATALOG.length;
export const NOT_FISH_CLASS = CATALOG.length + 1;

const PROMPT_LOGIT_SCALE = 70;

/** A class's logit is its prompts' zero-shot logit plus a fitted correction. */
export interface ClassHead extends LinearHead {
  promptEmbeddings: Float32Array[];
}

export function computePromptLogit(
  promptEmbeddings: Float32Array[],
  { combinedEmbedding }: PhotoFeatures
): number {
  return computeLogSumExp(
    promptEmbeddings.map(
      (prompt) =>
        PROMPT_LOGIT_SCALE * computeDotProduct(prompt, combinedEmbedding)
    )
  );
}

/** Returns one logit per class. */
export function classifyPhoto(
  heads: ClassHead[],
  features: PhotoFeatures
): number[] {
  return heads.map(
    (head) =>
      computePromptLogit(head.promptEmbeddings, features) +
      applyHead(head, features.cropFeatures)
  );
}
