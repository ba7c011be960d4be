import { Paths } from 'expo-file-system';

import { listAchievements } from '@/lib/database/achievementRepository';
import { createCatch, deleteCatch, updateCatch } from '@/lib/services/journal';
import { phonePhotoStorage } from '@/lib/services/photoStorage';
import type { Services } from '@/lib/services/services';

import { buildCatch } from '../../factories/catch';
import { buildNewCatch } from '../../factories/newCatch';
import { listFiles } from '../../support/imageFiles';
import { readStoredCatches, storeCatches } from '../../support/storedCatches';
import { DISK_FULL_MESSAGE, failStatements } from '../../support/testDatabase';
import { createTestServices } from '../../support/testServices';

/** Makes one step fail, until the function that it resolves to is called. */
type InjectFault = (services: Services) => Promise<() => unknown>;

const RECORD = buildCatch({ speciesId: 'zander' });
/** With these four species, a perch is the fifth and earns achievements. */
const OTHER_CATCHES = ['zander', 'bluegill', 'burbot', 'barbel'].map(
  (speciesId) => buildCatch({ speciesId })
);

const DISK_FULL_ERROR = new Error(DISK_FULL_MESSAGE);

/** As on a full disk, the failed copy leaves a file at its target. */
function failCopy(file: 'photo' | 'thumbnail'): InjectFault {
  return async ({ photoStorage }) => {
    const spy = jest
      .spyOn(photoStorage, 'storeFile')
      .mockImplementation(async (sourceUri, path) => {
        await phonePhotoStorage.storeFile(sourceUri, path);
        if (classifyPath(path) === file) {
          throw DISK_FULL_ERROR;
        }
      });
    return () => spy.mockRestore();
  };
}

function failDeletion(file: 'photo' | 'thumbnail'): InjectFault {
  return async ({ photoStorage }) => {
    const spy = jest
      .spyOn(photoStorage, 'deleteFile')
      .mockImplementation(async (path) => {
        if (classifyPath(path) === file) {
          throw DISK_FULL_ERROR;
        }
        await phonePhotoStorage.deleteFile(path);
      });
    return () => spy.mockRestore();
  };
}

function classifyPath(path: string) {
  return path.includes('thumbnail') ? 'thumbnail' : 'photo';
}

function failSql(statement: Parameters<typeof failStatements>[1]): InjectFault {
  return ({ database }) => failStatements(database, statement);
}

const failCommit: InjectFault = ({ database }) =>
  database.read(async (connection) => {
    const { withTransactionAsync } = connection;
    const spy = jest
      .spyOn(connection, 'withTransactionAsync')
      .mockImplementation((task) =>
        withTransactionAsync(async () => {
          await task();
          throw DISK_FULL_ERROR;
        })
      );
    return () => spy.mockRestore();
  });

async function readJournal(services: Services) {
  return {
    catches: await readStoredCatches(services),
    achievements: await services.database.read(listAchievements),
    photoUris: listFiles(Paths.document),
  };
}

let services: Services;

beforeEach(async () => {
  services = createTestServices({ photoStorage: { ...phonePhotoStorage } });
  await storeCatches(services, OTHER_CATCHES);
});

/** Runs `operation` with the fault, and checks that it reports the failure. */
async function runWithFault(
  injectFault: InjectFault,
  operation: () => Promise<unknown>
): Promise<void> {
  const removeFault = await injectFault(services);
  await expect(operation()).rejects.toThrow(DISK_FULL_MESSAGE);
  await removeFault();
}

const WRITE_FAULTS: [string, InjectFault][] = [
  ['writing the row', failSql('INSERT ON catches')],
  ['unlocking an achievement', failSql('INSERT ON achievements')],
  ['the commit', failCommit],
];

describe.each<[string, InjectFault]>([
  ['copying the photo', failCopy('photo')],
  ['copying the thumbnail', failCopy('thumbnail')],
  ...WRITE_FAULTS,
])('a save that fails at %s', (_step, injectFault) => {
  it('leaves no row, file or achievement behind', async () => {
    const initialJournal = await readJournal(services);

    await runWithFault(injectFault, () =>
      createCatch(services, buildNewCatch())
    );

    expect(await readJournal(services)).toEqual(initialJournal);
  });

  it('adds one catch when it is repeated with the same photo', async () => {
    const newCatch = buildNewCatch();
    await runWithFault(injectFault, () => createCatch(services, newCatch));

    await createCatch(services, newCatch);

    expect(await readStoredCatches(services)).toHaveLength(
      OTHER_CATCHES.length + 1
    );
  });
});

describe.each(WRITE_FAULTS)(
  'an edit that fails at %s',
  (_step, injectFault) => {
    const editCatch = () =>
      updateCatch(services, RECORD, { ...RECORD, speciesId: 'european-perch' });

    beforeEach(() => storeCatches(services, [RECORD]));

    it('leaves the journal as it was', async () => {
      const initialJournal = await readJournal(services);

      await runWithFault(injectFault, editCatch);

      expect(await readJournal(services)).toEqual(initialJournal);
    });

    it('is stored when it is repeated', async () => {
      await runWithFault(injectFault, editCatch);

      await editCatch();

      expect(await readStoredCatches(services)).toContainEqual(
        expect.objectContaining({ id: RECORD.id, speciesId: 'european-perch' })
      );
    });
  }
);

describe.each<[string, InjectFault]>([
  ['deleting the photo', failDeletion('photo')],
  ['deleting the thumbnail', failDeletion('thumbnail')],
  ['deleting the row', failSql('DELETE ON catches')],
  ['the commit', failCommit],
])('a deletion that fails at %s', (_step, injectFault) => {
  it('keeps every catch listed', async () => {
    await storeCatches(services, [RECORD]);
    const initialCatches = await readStoredCatches(services);

    await runWithFault(injectFault, () => deleteCatch(services, RECORD));

    expect(await readStoredCatches(services)).toEqual(initialCatches);
  });

  it('leaves only the other catches when it is repeated', async () => {
    const expectedJournal = await readJournal(services);
    await storeCatches(services, [RECORD]);
    await runWithFault(injectFault, () => deleteCatch(services, RECORD));

    await deleteCatch(services, RECORD);

    expect(await readJournal(services)).toEqual(expectedJournal);
  });
});
