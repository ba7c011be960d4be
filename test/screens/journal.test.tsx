import { fireEvent, screen } from '@testing-library/react-native';
import { Paths } from 'expo-file-system';

import { createSampleCatch } from '@/dev/sampleCatches';
import { CATCH_PAGE_SIZE } from '@/lib/database/catchRepository';
import { formatDate } from '@/lib/domain/format';

import { buildCatch, MALMO } from '../factories/catch';
import {
  advanceTime,
  getButton,
  openTab,
  pressButton,
} from '../support/actions';
import {
  mockListLayout,
  queryCatchCards,
  scrollCatchList,
} from '../support/listLayout';
import { renderApp } from '../support/renderApp';
import { renderJournal } from '../support/renderJournal';
import { getHeading, getImage, listLabels } from '../support/screenQueries';

beforeAll(mockListLayout);

describe('an empty Journal', () => {
  it('says "No catches yet"', async () => {
    await renderJournal([]);

    expect(getHeading('No catches yet')).toBeOnTheScreen();
  });

  it('leads to Scan', async () => {
    await renderJournal([]);
    // The tab bar, which follows the screen, has a "Scan" too.
    const [scanButton] = screen.getAllByRole('button', { name: 'Scan' });

    fireEvent.press(scanButton);
    await advanceTime();

    expect(getButton('Start scan')).toBeOnTheScreen();
  });
});

describe('a catch in the Journal', () => {
  it('shows its species, length, date and city', async () => {
    await renderJournal([buildCatch(MALMO)]);

    for (const text of [
      'European perch',
      '32 cm (estimate)',
      '1 Jun 2026 · Malmö',
    ]) {
      expect(screen.getByText(text)).toBeOnTheScreen();
    }
  });

  it('shows its thumbnail, and keeps it out of the disk cache', async () => {
    await renderJournal([buildCatch({ id: 'perch' })]);

    expect(getImage(getButton(/^European perch/)).props).toMatchObject({
      source: { uri: `${Paths.document.uri}photos/perch.thumbnail.jpg` },
      cachePolicy: 'memory',
    });
  });

  it('shows the illustration when the thumbnail is missing', async () => {
    await renderJournal([buildCatch({ speciesId: 'zander' })]);

    fireEvent(getImage(getButton(/^Zander/)), 'error');

    expect(getImage(getButton(/^Zander/)).props.recyclingKey).toBe('zander');
  });

  it('is the personal best only if it is the longest measured', async () => {
    await renderJournal([
      buildCatch({ lengthCm: 20, lengthEdited: true }),
      buildCatch({ lengthCm: 30, lengthEdited: true }),
      buildCatch({ lengthCm: 50, lengthEdited: false }),
    ]);

    expect(listLabels(/Personal best/)).toEqual([
      expect.stringContaining('30 cm'),
    ]);
  });
});

describe('the Journal', () => {
  const catches = [
    buildCatch({ caughtAt: '2026-06-02T08:00:00.000Z' }),
    buildCatch({ caughtAt: '2026-07-03T08:00:00.000Z', speciesId: 'zander' }),
    buildCatch({ caughtAt: '2026-06-20T08:00:00.000Z' }),
  ];

  it('lists catches newest first, under month headings', async () => {
    await renderJournal(catches);

    const dates = screen.getAllByText(/2026$/);
    expect(dates.map((text) => text.props.children)).toEqual([
      'July 2026',
      '3 Jul 2026',
      'June 2026',
      '20 Jun 2026',
      '2 Jun 2026',
    ]);
  });

  it('counts catches and species in its header', async () => {
    await renderJournal(catches);

    expect(screen.getByText('3 catches · 2 species')).toBeOnTheScreen();
  });

  it('leads to Achievements from its header', async () => {
    await renderJournal([]);

    await pressButton('Achievements');

    expect(getHeading('Achievements')).toBeOnTheScreen();
  });
});

describe('a Journal of more than one page', () => {
  const catchCount = CATCH_PAGE_SIZE + 5;

  beforeEach(() =>
    renderJournal(
      Array.from({ length: catchCount }, (_, index) => createSampleCatch(index))
    )
  );

  it('mounts only the rows near the viewport', () => {
    expect(queryCatchCards().length).toBeLessThan(15);
  });

  it('scrolls down to the oldest catch', async () => {
    const oldestCatch = createSampleCatch(catchCount - 1);

    await scrollCatchList(catchCount);

    expect(
      screen.getByText(formatDate(oldestCatch.caughtAt), { exact: false })
    ).toBeOnTheScreen();
  });
});

describe('a Journal that cannot be read', () => {
  let readSpy: jest.SpyInstance;

  beforeEach(async () => {
    const { database } = await renderApp({ catches: [buildCatch()] });
    readSpy = jest
      .spyOn(database, 'read')
      .mockRejectedValue(new Error('disk I/O error'));
    await openTab('Journal');
  });

  it('shows an error instead of the empty state', () => {
    expect(screen.getByText('Could not read your journal')).toBeOnTheScreen();
    expect(screen.queryByText('No catches yet')).not.toBeOnTheScreen();
  });

  it('shows the catches once "Try again" succeeds', async () => {
    readSpy.mockRestore();

    await pressButton('Try again');

    expect(getButton(/^European perch/)).toBeOnTheScreen();
  });

  it('shows the search box once "Try again" succeeds', async () => {
    readSpy.mockRestore();

    await pressButton('Try again');

    expect(screen.getByLabelText('Search catches')).toBeOnTheScreen();
  });
});
