import { z } from 'zod';

import similarSpeciesData from './data/similarSpecies.json';
import speciesData from './data/species.json';

const regionSchema = z.enum(['americas', 'europe', 'oceania']);

const speciesSchema = z.object({
  id: z.string(),
  commonName: z.string(),
  scientificName: z.string(),
  family: z.string(),
  water: z.enum(['fresh', 'salt', 'both']),
  maxLengthCm: z.number().nullable(),
  /** The FishBase species code. */
  sourceCode: z.number(),
  typicalLengthCm: z.number(),
  /** Input of the region re-ranking. It is not the species' full range. */
  regions: z.array(regionSchema),
  aliases: z.array(z.string()),
  habitat: z.string(),
  /** `tag` names a trait head of the model; `phrase` is shown to the user. */
  traits: z.array(z.object({ tag: z.string(), phrase: z.string() })),
});

const similarPairSchema = z.object({
  speciesIds: z.tuple([z.string(), z.string()]),
  distinction: z.string(),
});

export type Region = z.infer<typeof regionSchema>;

interface SimilarSpecies {
  speciesId: string;
  /** One sentence on telling the two species apart. */
  distinction: string;
}

export interface Species extends z.infer<typeof speciesSchema> {
  similarSpecies: SimilarSpecies[];
}

const similarPairs = z.array(similarPairSchema).parse(similarSpeciesData);

function listSimilarSpecies(speciesId: string): SimilarSpecies[] {
  return similarPairs
    .filter((pair) => pair.speciesIds.includes(speciesId))
    .map(({ speciesIds: [firstId, secondId], distinction }) => ({
      speciesId: firstId === speciesId ? secondId : firstId,
      distinction,
    }));
}

export const CATALOG: readonly Species[] = z
  .array(speciesSchema)
  .parse(speciesData)
  .map((species) => ({
    ...species,
    similarSpecies: listSimilarSpecies(species.id),
  }));

const speciesById = new Map(CATALOG.map((species) => [species.id, species]));

export function isCatalogSpecies(speciesId: string): boolean {
  return speciesById.has(speciesId);
}

export function getSpecies(speciesId: string): Species {
  const species = speciesById.get(speciesId);
  if (!species) {
    throw new Error(`speciesId "${speciesId}" is not in the catalog`);
  }
  return species;
}

export const speciesIdSchema = z
  .string()
  .refine(isCatalogSpecies, 'speciesId is not in the catalog');
