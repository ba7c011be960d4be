import { computeDotProduct } from '../encoders/vectors';

export interface LinearHead {
  weights: Float32Array;
  bias: number;
}

export function applyHead(head: LinearHead, features: Float32Array): number {
  return computeDotProduct(head.weights, features) + head.bias;
}
