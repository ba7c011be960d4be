import { Tokenizer } from '@huggingface/tokenizers';
import { readFile } from 'node:fs/promises';

import { downloadHubFile } from '../../src/encoders/downloadHubFile';
import { DataType, GraphBuilder } from '../../src/encoders/graph/graphBuilder';
import { addFloatLinear, readLayer } from '../../src/encoders/graph/layers';
import {
  createTensorReader,
  type ReadTensor,
} from '../../src/encoders/graph/safetensors';
import {
  addSiglipTower,
  SIGLIP_HIDDEN_SIZE,
} from '../../src/encoders/graph/siglipGraph';
import {
  type HubFile,
  SIGLIP_REVISION_URL,
  SIGLIP_WEIGHTS,
} from '../../src/encoders/hubFiles';
import { createSession } from '../../src/encoders/session';
import {
  concatenateVectors,
  normalizeVector,
  splitRows,
} from '../../src/encoders/vectors';
import { cacheEmbeddings } from '../data/embeddingCache';
import { averageVectors } from '../math/matrix';

/** Returns the normalized mean of the prompts' SigLIP embeddings. */
export type EmbedPrompts = (prompts: string[]) => Promise<Float32Array>;

const SEQUENCE_LENGTH = 64;
const PADDING_TOKEN_ID = 0;
const INPUT_SHAPE = [1, SEQUENCE_LENGTH, SIGLIP_HIDDEN_SIZE];

const TOKENIZER_FILE: HubFile = {
  url: `${SIGLIP_REVISION_URL}/tokenizer.json`,
  sha256: 'cb9140fae3ac5122c972d37adf83e1248471a38147ad76f8215c8872c6fd8322',
  fileName: 'siglip2-tokenizer.json',
};

function buildTextGraph(readTensor: ReadTensor): Uint8Array {
  const graph = new GraphBuilder();
  const input = graph.addInput('tokens', DataType.FLOAT, INPUT_SHAPE);
  const tokens = addSiglipTower(graph, input, readTensor, {
    name: 'text_model',
    finalNormName: 'final_layer_norm',
    precision: 'float32',
  });
  const lastToken = graph.addSlice(
    tokens,
    1,
    SEQUENCE_LENGTH - 1,
    SEQUENCE_LENGTH
  );
  return graph.serializeModel(
    addFloatLinear(graph, lastToken, readLayer(readTensor, 'text_model.head'))
  );
}

export async function loadTextEncoder(modelDirectory: string) {
  const tokenizerPath = await downloadHubFile(TOKENIZER_FILE, modelDirectory);
  const tokenizer = new Tokenizer(
    JSON.parse(await readFile(tokenizerPath, 'utf8')),
    {}
  );
  const readTensor = createTensorReader(
    await downloadHubFile(SIGLIP_WEIGHTS, modelDirectory)
  );
  const tokenEmbeddings = splitRows(
    readTensor('text_model.embeddings.token_embedding.weight').values,
    SIGLIP_HIDDEN_SIZE
  );
  const runSession = await createSession(buildTextGraph(readTensor));

  return async (prompt: string) => {
    const { ids } = tokenizer.encode(prompt.toLowerCase());
    if (ids.length > SEQUENCE_LENGTH) {
      throw new Error(`prompt "${prompt}" exceeds ${SEQUENCE_LENGTH} tokens`);
    }
    const tokens = Array.from(
      { length: SEQUENCE_LENGTH },
      (_, index) => tokenEmbeddings[ids[index] ?? PADDING_TOKEN_ID]
    );
    return normalizeVector(
      await runSession({
        values: concatenateVectors(tokens),
        shape: INPUT_SHAPE,
      })
    );
  };
}

/** Loads the text encoder (over 1 GB) only when a prompt is not cached. */
export function createPromptEmbedder(modelDirectory: string): EmbedPrompts {
  let textEncoder: ReturnType<typeof loadTextEncoder> | undefined;
  const embedPrompt = cacheEmbeddings(
    modelDirectory,
    'siglip2-base-text',
    async (prompt: string) => {
      textEncoder ??= loadTextEncoder(modelDirectory);
      return (await textEncoder)(prompt);
    }
  );
  return async (prompts) =>
    normalizeVector(
      averageVectors(await Promise.all(prompts.map(embedPrompt)))
    );
}
