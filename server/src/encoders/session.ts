import { availableParallelism } from 'node:os';
import type { Tensor as OnnxTensor } from 'onnxruntime-node';

// onnxruntime reads this variable as it loads, so its import is dynamic.
process.env.ORT_DISABLE_TELEMETRY = '1';
const { InferenceSession, Tensor } = await import('onnxruntime-node');

/** One photo's matrices are too small to divide among more threads. */
const MAX_THREAD_COUNT = 8;

export interface SessionInput {
  values: Float32Array | Uint8Array;
  shape: number[];
}

/** Takes the graph's inputs in order, and returns its only output. */
export type RunSession = (...inputs: SessionInput[]) => Promise<Float32Array>;

function createTensor({ values, shape }: SessionInput): OnnxTensor {
  return values instanceof Float32Array
    ? new Tensor('float32', values, shape)
    : new Tensor('uint8', values, shape);
}

/** `model` is the path of an ONNX file, or its bytes. */
export async function createSession(
  model: string | Uint8Array
): Promise<RunSession> {
  const options = {
    intraOpNumThreads: Math.min(availableParallelism(), MAX_THREAD_COUNT),
    // The sessions run in turn, so a spinning idle one takes the others' cores.
    extra: { session: { intra_op: { allow_spinning: '0' } } },
  };
  // The branches select different overloads of `create`.
  const session = await (typeof model === 'string'
    ? InferenceSession.create(model, options)
    : InferenceSession.create(model, options));

  return async (...inputs) => {
    const outputs = await session.run(
      Object.fromEntries(
        session.inputNames.map((name, index) => [
          name,
          createTensor(inputs[index]),
        ])
      )
    );
    return outputs[session.outputNames[0]].data as Float32Array;
  };
}
