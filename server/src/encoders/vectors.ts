export function computeDotProduct(
  first: ArrayLike<number>,
  second: ArrayLike<number>
): number {
  let sum = 0;
  for (let index = 0; index < first.length; index++) {
    sum += first[index] * second[index];
  }
  return sum;
}

export function computeLogSumExp(values: number[] | Float32Array): number {
  const maxValue = Math.max(...values);
  let sum = 0;
  for (const value of values) {
    sum += Math.exp(value - maxValue);
  }
  return maxValue + Math.log(sum);
}

export function scaleVector(
  vector: Float32Array,
  factor: number
): Float32Array {
  const result = new Float32Array(vector.length);
  for (let index = 0; index < vector.length; index++) {
    result[index] = vector[index] * factor;
  }
  return result;
}

export function normalizeVector(vector: Float32Array): Float32Array {
  return scaleVector(vector, 1 / Math.sqrt(computeDotProduct(vector, vector)));
}

export function addVectors(
  first: Float32Array,
  second: Float32Array
): Float32Array {
  const result = new Float32Array(first.length);
  for (let index = 0; index < first.length; index++) {
    result[index] = first[index] + second[index];
  }
  return result;
}

export function concatenateVectors(vectors: Float32Array[]): Float32Array {
  const result = new Float32Array(
    vectors.reduce((length, vector) => length + vector.length, 0)
  );
  let offset = 0;
  for (const vector of vectors) {
    result.set(vector, offset);
    offset += vector.length;
  }
  return result;
}

/** Returns views of the rows of the row-major matrix `values`. */
export function splitRows(
  values: Float32Array,
  rowLength: number
): Float32Array[] {
  return Array.from({ length: values.length / rowLength }, (_, rowIndex) =>
    values.subarray(rowIndex * rowLength, (rowIndex + 1) * rowLength)
  );
}

export function subtractVectors(
  first: Float32Array,
  second: Float32Array
): Float32Array {
  return addVectors(first, scaleVector(second, -1));
}

export function convertVectorToBytes(vector: Float32Array): Buffer {
  return Buffer.from(vector.buffer, vector.byteOffset, vector.byteLength);
}

/** Copies `bytes`, since a Float32Array needs an aligned offset. */
export function convertBytesToVector(bytes: Uint8Array): Float32Array {
  return new Float32Array(new Uint8Array(bytes).buffer);
}
