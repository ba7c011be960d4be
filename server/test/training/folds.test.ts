import assert from 'node:assert/strict';
import { it } from 'node:test';

import { assignFolds } from '../../training/data/folds';

it('keeps a group in one fold', () => {
  assert.deepEqual(assignFolds([...'abaca']), [0, 1, 0, 2, 0]);
});

it('puts each group into the smallest fold, the largest group first', () => {
  assert.deepEqual(assignFolds([...'abcdeff']), [1, 2, 3, 4, 1, 0, 0]);
});
