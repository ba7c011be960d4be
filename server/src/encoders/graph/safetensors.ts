import { closeSync, openSync, readSync } from 'node:fs';
import { z } from 'zod';

export interface WeightTensor {
  shape: number[];
  values: Float32Array;
}

export type ReadTensor = (tensorName: string) => WeightTensor;

const HEADER_LENGTH_BYTES = 8;

const entrySchema = z.object({
  dtype: z.literal('F32'),
  shape: z.array(z.number()),
  data_offsets: z.tuple([z.number(), z.number()]),
});

function readBytes(filePath: string, position: number, length: number) {
  const bytes = Buffer.alloc(length);
  const descriptor = openSync(filePath, 'r');
  try {
    if (readSync(descriptor, bytes, { position }) !== length) {
      throw new Error(`${filePath} ends before byte ${position + length}`);
    }
  } finally {
    closeSync(descriptor);
  }
  return bytes;
}

/** Reads tensors one at a time, so the whole file is never in memory. */
export function createTensorReader(filePath: string): ReadTensor {
  const headerLength = Number(
    readBytes(filePath, 0, HEADER_LENGTH_BYTES).readBigUInt64LE()
  );
  const header: Record<string, unknown> = JSON.parse(
    readBytes(filePath, HEADER_LENGTH_BYTES, headerLength).toString()
  );
  const dataStart = HEADER_LENGTH_BYTES + headerLength;

  return (tensorName) => {
    if (!(tensorName in header)) {
      throw new Error(`${filePath} has no tensor "${tensorName}"`);
    }
    const entry = entrySchema.parse(header[tensorName]);
    const [start, end] = entry.data_offsets;
    const bytes = readBytes(filePath, dataStart + start, end - start);
    return { shape: entry.shape, values: new Float32Array(bytes.buffer) };
  };
}
