import { extent, mean, sum } from 'simple-statistics';

import type { ImageSize } from '../encoders/graph/patchEmbedding';
import type { OrientedBox } from './image';

export interface ScoredPatch {
  column: number;
  row: number;
  score: number;
}

/** The fraction of the highest score from which a patch counts as fish. */
const RELATIVE_SCORE_THRESHOLD = 0.4;

function areAdjacent(first: ScoredPatch, second: ScoredPatch): boolean {
  return (
    Math.abs(first.column - second.column) <= 1 &&
    Math.abs(first.row - second.row) <= 1
  );
}

/** Returns the connected high-scoring patches with the largest total score. */
export function findStrongestRegion<Patch extends ScoredPatch>(
  patches: Patch[]
): Patch[] {
  const maxScore = Math.max(...patches.map((patch) => patch.score));
  // A negative maxScore must still select its own patch.
  const threshold = Math.min(maxScore, maxScore * RELATIVE_SCORE_THRESHOLD);
  const unvisited = new Set(patches.filter(({ score }) => score >= threshold));

  const regions: Patch[][] = [];
  for (const seed of unvisited) {
    const region = [seed];
    unvisited.delete(seed);
    // A breadth-first search: the loop also visits the patches that it appends.
    for (const member of region) {
      const neighbors = [...unvisited].filter((patch) =>
        areAdjacent(patch, member)
      );
      neighbors.forEach((patch) => unvisited.delete(patch));
      region.push(...neighbors);
    }
    regions.push(region);
  }

  const sumScores = (region: Patch[]) => sum(region.map(({ score }) => score));
  return regions.reduce((best, region) =>
    sumScores(region) > sumScores(best) ? region : best
  );
}

/**
 * Returns the bounding box of `region` along its principal axis, and each
 * patch's signed distance from that axis, positive towards the box's bottom.
 */
export function measureRegion(
  region: ScoredPatch[],
  patchSize: ImageSize
): { box: OrientedBox; axisDistances: number[] } {
  const meanColumn = mean(region.map(({ column }) => column));
  const meanRow = mean(region.map(({ row }) => row));
  const offsets = region.map(({ column, row }) => ({
    x: (column - meanColumn) * patchSize.width,
    y: (row - meanRow) * patchSize.height,
  }));
  const angle =
    Math.atan2(
      sum(offsets.map(({ x, y }) => 2 * x * y)),
      sum(offsets.map(({ x, y }) => x * x - y * y))
    ) / 2;

  const cosine = Math.cos(angle);
  const sine = Math.sin(angle);
  const axisDistances = offsets.map(({ x, y }) => y * cosine - x * sine);
  const [left, right] = extent(
    offsets.map(({ x, y }) => x * cosine + y * sine)
  );
  const [top, bottom] = extent(axisDistances);
  const centerAlong = (left + right) / 2;
  const centerAcross = (top + bottom) / 2;

  const box = {
    centerX:
      (meanColumn + 0.5) * patchSize.width +
      centerAlong * cosine -
      centerAcross * sine,
    centerY:
      (meanRow + 0.5) * patchSize.height +
      centerAlong * sine +
      centerAcross * cosine,
    width:
      right -
      left +
      Math.hypot(patchSize.width * cosine, patchSize.height * sine),
    height:
      bottom -
      top +
      Math.hypot(patchSize.width * sine, patchSize.height * cosine),
    angle,
  };
  return { box, axisDistances };
}
