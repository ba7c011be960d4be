import { MAX_TRAIT_COUNT, type Species } from '@finfolio/contract';

import { applyHead, type LinearHead } from './linearHead';

/** By trait tag. A head scores about 1 with the trait, and 0 without it. */
export type TraitHeads = Record<string, LinearHead>;

const MIN_TRAIT_SCORE = 0.25;

/** Weak traits only fill a list up to MAX_WEAK_LIST_LENGTH. */
const MIN_STRONG_TRAIT_SCORE = 0.55;
const MAX_WEAK_LIST_LENGTH = 2;

/** Returns the phrases of the species' detected traits, strongest first. */
export function detectTraits(
  heads: TraitHeads,
  cropFeatures: Float32Array,
  species: Species
): string[] {
  return species.traits
    .filter(({ tag }) => tag in heads)
    .map(({ tag, phrase }) => ({
      phrase,
      score: applyHead(heads[tag], cropFeatures),
    }))
    .filter(({ score }) => score >= MIN_TRAIT_SCORE)
    .sort((first, second) => second.score - first.score)
    .filter(
      ({ score }, index) =>
        score >= MIN_STRONG_TRAIT_SCORE || index < MAX_WEAK_LIST_LENGTH
    )
    .slice(0, MAX_TRAIT_COUNT)
    .map(({ phrase }) => phrase);
}
