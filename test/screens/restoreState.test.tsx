import { fireEvent, screen } from '@testing-library/react-native';

import { buildExportZip } from '../factories/backup';
import { buildCatch } from '../factories/catch';
import { pickDocumentOnce } from '../mocks/documentPicker';
import { unzip } from '../mocks/zipArchive';
import { getButton, openTab, pressButton, scanFish } from '../support/actions';
import { renderApp } from '../support/renderApp';
import { renderJournal } from '../support/renderJournal';
import { getImage } from '../support/screenQueries';
import { deleteAllData } from '../support/settingsActions';

const RECORD = buildCatch({ speciesId: 'zander' });

async function startRestore(): Promise<void> {
  pickDocumentOnce(buildExportZip([RECORD]));
  await openTab('Settings');
  await pressButton('Restore from export');
}

it('keeps delete-all disabled when a catch is saved during a restore', async () => {
  await renderApp();
  unzip.mockReturnValueOnce(new Promise(() => {}));
  await startRestore();
  await openTab('Scan');
  await scanFish();

  await pressButton('Save to journal');

  await pressButton('Back');
  await openTab('Settings');
  expect(getButton('Delete my data and account')).toBeDisabled();
});

it('loads a missing thumbnail again after a restore', async () => {
  await renderJournal([RECORD]);
  fireEvent(getImage(getButton(/^Zander/)), 'error');

  await startRestore();

  await openTab('Journal');
  expect(getImage(getButton(/^Zander/)).props.recyclingKey).toBe(RECORD.id);
});

it('drops the outcome of a restore on delete-all', async () => {
  await renderApp();
  await startRestore();

  await deleteAllData();

  await pressButton('Next');
  await pressButton('Next');
  await pressButton('Scan your first fish');
  await openTab('Settings');
  expect(screen.queryByText('Journal restored')).not.toBeOnTheScreen();
});
