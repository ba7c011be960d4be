import { createSampleCatch, insertSampleCatches } from '@/dev/sampleCatches';
import {
  EXPORT_PAGE_SIZE,
  listAllCatches,
} from '@/lib/database/backupRepository';
import { createDatabase } from '@/lib/database/database';
import { createSqlJsFile } from '@/test/fakes/sqlJsFile';

describe('listAllCatches', () => {
  it.each([0, EXPORT_PAGE_SIZE, EXPORT_PAGE_SIZE + 1])(
    'lists all of %i catches, oldest first',
    async (catchCount) => {
      const database = createDatabase(createSqlJsFile());
      await insertSampleCatches(database, catchCount);
      const newestFirst = Array.from({ length: catchCount }, (_, index) =>
        createSampleCatch(index)
      );

      expect(await database.read(listAllCatches)).toEqual(
        newestFirst.reverse()
      );
    }
  );
});
