import { CATALOG } from '@finfolio/contract';
import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { isDeepStrictEqual } from 'node:util';
import { z } from 'zod';

import {
  convertBytesToVector,
  convertVectorToBytes,
} from '../encoders/vectors';

export const HEADS_PATH = path.join(
  import.meta.dirname,
  '../../model/heads.json'
);

export const CATALOG_SPECIES_IDS = CATALOG.map(({ id }) => id);

const vectorSchema = z.codec(z.base64(), z.custom<Float32Array>(), {
  decode: (text) => convertBytesToVector(Buffer.from(text, 'base64')),
  encode: (vector) => convertVectorToBytes(vector).toString('base64'),
});

const linearHeadSchema = z.object({ weights: vectorSchema, bias: z.number() });

export const headsSchema = z.object({
  speciesIds: z
    .array(z.string())
    .refine(
      (speciesIds) => isDeepStrictEqual(speciesIds, CATALOG_SPECIES_IDS),
      'speciesIds differs from the catalog: run npm run model:train'
    ),
  locator: z.object({ fishPatch: linearHeadSchema, upright: linearHeadSchema }),
  classes: z.array(
    linearHeadSchema.extend({ promptEmbeddings: z.array(vectorSchema) })
  ),
  marginThresholds: z.object({
    notFish: z.number(),
    otherFish: z.number(),
    possiblyOtherFish: z.number(),
  }),
  temperature: z.number().positive(),
  traits: z.record(z.string(), linearHeadSchema),
  size: linearHeadSchema.extend({ typicalLengthSlope: z.number() }),
});

/** Everything that `npm run model:train` fits. */
export type Heads = z.output<typeof headsSchema>;

export async function readHeads(): Promise<Heads> {
  return headsSchema.parse(JSON.parse(await readFile(HEADS_PATH, 'utf8')));
}
