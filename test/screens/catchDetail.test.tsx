import { fireEvent, screen } from '@testing-library/react-native';
import { Paths } from 'expo-file-system';

import { HeroLayout } from '@/components/common/HeroLayout';
import type { Services } from '@/lib/services/services';

import { buildCatch, MALMO } from '../factories/catch';
import { getButton, pressButton } from '../support/actions';
import { listFiles } from '../support/imageFiles';
import { openCatch, renderCatchDetail } from '../support/renderJournal';
import { getHeading, getImage, getPhoto } from '../support/screenQueries';
import { readStoredCatches } from '../support/storedCatches';
import { failStatements } from '../support/testDatabase';

describe('Catch Detail', () => {
  it('shows every field', async () => {
    await renderCatchDetail(
      buildCatch({
        ...MALMO,
        lengthCm: 35.5,
        lengthEdited: true,
        notes: 'On a jig',
      })
    );

    for (const text of [
      'Perca fluviatilis',
      'Freshwater',
      '35.5 cm',
      '1 Jun 2026, 08:00',
      'Malmö, Skåne, Sweden',
      'On a jig',
      '90%',
      'Dark vertical bars',
      'The scan estimated 32 cm.',
    ]) {
      expect(screen.getByText(text)).toBeOnTheScreen();
    }
  });

  it('shows the stored photo, and keeps it out of the disk cache', async () => {
    const record = buildCatch();

    await renderCatchDetail(record);

    expect(getPhoto().props).toMatchObject({
      source: { uri: Paths.document.uri + record.photoPath },
      cachePolicy: 'memory',
    });
  });

  it('gives the frame the aspect ratio of the photo', async () => {
    await renderCatchDetail(buildCatch());

    fireEvent(getPhoto(), 'load', { source: { width: 1200, height: 1600 } });

    expect(screen.UNSAFE_getByType(HeroLayout).props.aspectRatio).toBe(0.75);
  });

  it('shows the illustration when the photo file is missing', async () => {
    await renderCatchDetail(buildCatch({ speciesId: 'zander' }));

    fireEvent(getPhoto(), 'error');

    const illustration = getImage(getButton('Enlarge photo'));
    expect(illustration.props.recyclingKey).toBe('zander');
  });

  it('marks an unedited length as an estimate', async () => {
    await renderCatchDetail(buildCatch({ lengthEdited: false }));

    expect(screen.getByText('32 cm (estimate)')).toBeOnTheScreen();
  });

  it('shows both lengths in the unit of the settings', async () => {
    const record = buildCatch({ lengthCm: 46.4, lengthEdited: true });

    await renderCatchDetail(record, { lengthUnit: 'in' });

    expect(screen.getByText('18.25 in')).toBeOnTheScreen();
    expect(screen.getByText('The scan estimated 12.6 in.')).toBeOnTheScreen();
  });

  it('names a rejected suggestion instead of showing its evidence', async () => {
    await renderCatchDetail(
      buildCatch({ speciesId: 'zander', aiSpeciesId: 'walleye' })
    );

    expect(screen.getByText(/The scan suggested Walleye/)).toBeOnTheScreen();
    expect(screen.queryByText(/90%|Dark vertical bars/)).not.toBeOnTheScreen();
  });

  it('shows no confidence for a catch added without scanning', async () => {
    await renderCatchDetail(
      buildCatch({ aiSpeciesId: null, confidence: 0, traits: [] })
    );

    expect(screen.queryByText(/confidence/)).not.toBeOnTheScreen();
  });

  it('opens its species in the Dex', async () => {
    await renderCatchDetail(buildCatch());

    await pressButton(/Open in the Dex/);

    expect(screen.getByText('Percidae')).toBeOnTheScreen();
  });
});

describe('Delete', () => {
  const record = buildCatch();
  let services: Services;

  async function deleteOpenCatch(): Promise<void> {
    await pressButton('Delete');
    await pressButton('Delete catch');
  }

  beforeEach(async () => {
    services = await renderCatchDetail(record);
  });

  it('keeps the catch when the confirmation is declined', async () => {
    await pressButton('Delete');

    await pressButton('Keep it');

    expect(await readStoredCatches(services)).toHaveLength(1);
  });

  it('returns to a Journal without the catch', async () => {
    await deleteOpenCatch();

    expect(getHeading('No catches yet')).toBeOnTheScreen();
  });

  it('removes the photo files', async () => {
    await deleteOpenCatch();

    expect(listFiles(Paths.document)).toEqual([]);
  });

  it('stays on the catch with a message when it fails', async () => {
    await failStatements(services.database, 'DELETE ON catches');

    await deleteOpenCatch();

    expect(screen.getByText(/^Could not delete this catch/)).toBeOnTheScreen();
  });

  it('also closes an earlier Catch Detail of the same catch', async () => {
    await pressButton(/Open in the Dex/);
    await openCatch(record);
    await deleteOpenCatch();

    await pressButton('Back');

    expect(getHeading('No catches yet')).toBeOnTheScreen();
  });
});
