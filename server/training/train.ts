import writeFileAtomic from 'write-file-atomic';

import { HEADS_PATH, headsSchema } from '../src/identification/heads';
import { loadDataset } from './data/dataset';
import { selectCategory } from './data/manifest';
import { completeHeads } from './heads/completeHeads';
import { crossValidateClassifier } from './heads/crossValidate';
import { fitClassifier } from './heads/fitClassifier';
import { validateTraits } from './heads/fitTraits';
import { runCommand } from './runCommand';

await runCommand('model:train', async (photoDirectory, modelDirectory) => {
  const dataset = await loadDataset(photoDirectory, modelDirectory);
  const { scoredExamples } = await crossValidateClassifier(
    dataset,
    dataset.prompts.classes
  );
  const catalogExamples = selectCategory(scoredExamples, 'catalogFish');
  const heads = await completeHeads(
    dataset,
    await fitClassifier(dataset.trainingExamples, dataset.prompts.classes),
    catalogExamples,
    await validateTraits(catalogExamples)
  );

  const json = JSON.stringify(headsSchema.encode(heads), null, 2);
  await writeFileAtomic(HEADS_PATH, `${json}\n`);
  console.log(`Wrote ${HEADS_PATH}`);
});
