// The entry point of the child process that prepareEncoders starts.
import path from 'node:path';
import writeFileAtomic from 'write-file-atomic';

import { ENCODER_SPECS } from './encoderSpecs';
import { createTensorReader } from './graph/safetensors';

const [modelDirectory] = process.argv.slice(2);

for (const spec of Object.values(ENCODER_SPECS)) {
  const readTensor = createTensorReader(
    path.join(modelDirectory, spec.weights.fileName)
  );
  await writeFileAtomic(
    path.join(modelDirectory, spec.graphFileName),
    Buffer.from(spec.buildGraph(readTensor, spec.inputSize))
  );
}
