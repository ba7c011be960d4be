import { extractFeatures } from '../../src/identification/extractFeatures';
import type { Heads } from '../../src/identification/heads';
import type { Dataset } from '../data/dataset';
import { mapPhotos } from '../data/mapPhotos';
import { VIEWS } from '../data/views';
import { sampleEvenly } from '../math/sampling';
import { formatRate } from './metrics';
import { computeOutcome, isCorrect, isRefused, type Outcome } from './outcomes';
import type { Summary } from './summaries';

/** Each view of each photo costs a whole identification. */
const PHOTO_COUNT = 300;

function formatOutcomes(outcomes: Outcome[]): string {
  return `${formatRate(outcomes, isCorrect)}, ${outcomes.filter(isRefused).length} refused`;
}

/** Reports top-1 on one sample of the photos, plain and in each view. */
export async function summarizeRobustness(
  { encoders, locator }: Dataset,
  headsByFold: Heads[],
  catalogOutcomes: Outcome[]
): Promise<Summary> {
  const sample = sampleEvenly(catalogOutcomes, PHOTO_COUNT);
  const summary: Summary = { plain: formatOutcomes(sample) };
  for (const [viewName, createView] of Object.entries(VIEWS)) {
    const outcomes = await mapPhotos(viewName, sample, async (image, photo) => {
      const features = await extractFeatures(
        encoders,
        locator,
        await createView(image)
      );
      return computeOutcome(headsByFold, { ...photo, features });
    });
    summary[viewName] = formatOutcomes(outcomes);
  }
  return summary;
}
