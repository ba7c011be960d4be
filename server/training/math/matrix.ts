import { DataType, GraphBuilder } from '../../src/encoders/graph/graphBuilder';
import { createSession } from '../../src/encoders/session';
import {
  addVectors,
  concatenateVectors,
  scaleVector,
  splitRows,
} from '../../src/encoders/vectors';

/** A row-major matrix. */
export interface Matrix {
  values: Float32Array;
  shape: [rowCount: number, columnCount: number];
}

export function stackRows(rows: Float32Array[]): Matrix {
  return {
    values: concatenateVectors(rows),
    shape: [rows.length, rows[0].length],
  };
}

export function getRows(matrix: Matrix): Float32Array[] {
  return splitRows(matrix.values, matrix.shape[1]);
}

export function averageVectors(vectors: Float32Array[]): Float32Array {
  return scaleVector(vectors.reduce(addVectors), 1 / vectors.length);
}

/** Uses onnxruntime, whose kernels are far faster than a JavaScript loop. */
async function createMultiplier(transA: 0 | 1, transB: 0 | 1) {
  const graph = new GraphBuilder();
  const inputs = ['a', 'b'].map((name) => graph.addInput(name, DataType.FLOAT));
  const runSession = await createSession(
    graph.serializeModel(graph.addNode('Gemm', inputs, { transA, transB }))
  );
  return async (a: Matrix, b: Matrix): Promise<Matrix> => ({
    values: await runSession(a, b),
    shape: [a.shape[transA], b.shape[1 - transB]],
  });
}

/** Returns a × b. */
export const multiplyMatrices = await createMultiplier(0, 0);

/** Returns aᵀ × b. */
export const multiplyLeftTransposed = await createMultiplier(1, 0);

/** Returns a × bᵀ. */
export const multiplyRightTransposed = await createMultiplier(0, 1);
