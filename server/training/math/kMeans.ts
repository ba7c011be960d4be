import { normalizeVector } from '../../src/encoders/vectors';
import {
  getRows,
  multiplyLeftTransposed,
  multiplyRightTransposed,
  stackRows,
} from './matrix';
import { sampleEvenly } from './sampling';

const ITERATION_COUNT = 25;

/** Clusters unit vectors by cosine, and returns each one's cluster index. */
export async function clusterVectors(
  vectors: Float32Array[],
  clusterCount: number
): Promise<number[]> {
  const points = stackRows(vectors);
  let centroids = sampleEvenly(vectors, clusterCount);
  let assignments: number[] = [];

  for (let iteration = 0; iteration < ITERATION_COUNT; iteration++) {
    const cosines = await multiplyRightTransposed(points, stackRows(centroids));
    assignments = getRows(cosines).map((row) => row.indexOf(Math.max(...row)));

    const membership = new Float32Array(cosines.values.length);
    assignments.forEach((cluster, index) => {
      membership[index * centroids.length + cluster] = 1;
    });
    const sums = await multiplyLeftTransposed(
      { values: membership, shape: cosines.shape },
      points
    );
    centroids = getRows(sums).map((sum, cluster) =>
      assignments.includes(cluster) ? normalizeVector(sum) : centroids[cluster]
    );
  }
  return assignments;
}
