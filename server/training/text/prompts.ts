import { CATALOG, type Species } from '@finfolio/contract';
import pMap from 'p-map';

import { subtractVectors } from '../../src/encoders/vectors';
import negativeSubjects from './negativeSubjects.json';
import { createPromptEmbedder } from './textEncoder';

export interface PromptEmbeddings {
  /** Per class, one embedding for each subject that the class covers. */
  classes: Float32Array[][];
  /** Points from photos of small fish to photos of large ones. */
  sizeDirection: Float32Array;
}

const LARGE_FISH_PROMPTS = [
  'a photo of a huge trophy fish',
  'an angler holding a very large heavy fish with both arms',
  'a giant fish',
];
const SMALL_FISH_PROMPTS = [
  'a photo of a tiny juvenile fish',
  'an angler holding a very small fish in one hand',
  'a little fish',
];

function listFishPrompts(name: string): string[] {
  return [
    `a photo of a ${name}, a type of fish.`,
    `an angler holding a ${name}`,
  ];
}

/** Repeats the common name, which outweighs all the aliases together. */
function listSpeciesPrompts({ commonName, aliases }: Species): string[] {
  const names = [
    commonName,
    ...aliases.flatMap((alias) => [alias, commonName]),
  ];
  return names.flatMap(listFishPrompts);
}

export async function embedAllPrompts(
  modelDirectory: string
): Promise<PromptEmbeddings> {
  const embedPrompts = createPromptEmbedder(modelDirectory);
  const embedSubjects = (promptLists: string[][]) =>
    pMap(promptLists, embedPrompts, { concurrency: 1 });

  const species = await embedSubjects(CATALOG.map(listSpeciesPrompts));
  const otherFish = await embedSubjects(
    negativeSubjects.otherFish.map(listFishPrompts)
  );
  const notFish = await embedSubjects(
    negativeSubjects.notFish.map((subject) => [`a photo of ${subject}.`])
  );
  return {
    classes: [...species.map((embedding) => [embedding]), otherFish, notFish],
    sizeDirection: subtractVectors(
      await embedPrompts(LARGE_FISH_PROMPTS),
      await embedPrompts(SMALL_FISH_PROMPTS)
    ),
  };
}
