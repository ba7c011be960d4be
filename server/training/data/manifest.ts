import { CATALOG } from '@finfolio/contract';
import { parse } from 'csv-parse/sync';
import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { z } from 'zod';

import { assignFolds } from './folds';

const NOT_FISH_LABEL = '_not_fish';

const manifestRowSchema = z.object({
  file: z.string().min(1),
  scientific_name: z.string().min(1),
  photo_style: z.string(),
  source_repository: z.string().min(1),
  length_cm: z
    .string()
    .transform((text) => (text === '' ? null : Number(text)))
    .pipe(z.number().positive().nullable()),
});

export type PhotoCategory = 'catalogFish' | 'otherFish' | 'notFish';

export interface LabelledPhoto {
  filePath: string;
  category: PhotoCategory;
  /** An index into CATALOG, or -1 outside the category `catalogFish`. */
  speciesIndex: number;
  style: string;
  /** The cross-validation fold, which all photos of one source share. */
  fold: number;
  lengthCm: number | null;
}

function getCategory(label: string, speciesIndex: number): PhotoCategory {
  if (label === NOT_FISH_LABEL) {
    return 'notFish';
  }
  return speciesIndex === -1 ? 'otherFish' : 'catalogFish';
}

export async function readManifest(
  photoDirectory: string
): Promise<LabelledPhoto[]> {
  const manifest = await readFile(path.join(photoDirectory, 'manifest.tsv'));
  const rows = z
    .array(manifestRowSchema)
    .parse(parse(manifest, { columns: true, delimiter: '\t', quote: false }));

  const folds = assignFolds(rows.map((row) => row.source_repository));

  return rows.map((row, index) => {
    const speciesIndex = CATALOG.findIndex(
      (species) => species.scientificName === row.scientific_name
    );
    return {
      filePath: path.join(photoDirectory, row.file),
      category: getCategory(row.scientific_name, speciesIndex),
      speciesIndex,
      style: row.photo_style,
      fold: folds[index],
      lengthCm: row.length_cm,
    };
  });
}

export function selectCategory<Photo extends LabelledPhoto>(
  photos: Photo[],
  category: PhotoCategory
): Photo[] {
  return photos.filter((photo) => photo.category === category);
}
