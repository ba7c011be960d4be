import { screen } from '@testing-library/react-native';

import type { Services } from '@/lib/services/services';

import { buildCatch, MALMO } from '../factories/catch';
import { enterText, getButton, pressButton } from '../support/actions';
import { enterDate } from '../support/dateActions';
import { renderCatchDetail } from '../support/renderJournal';
import { getHeading } from '../support/screenQueries';
import { chooseSpecies } from '../support/speciesActions';
import { readStoredCatches } from '../support/storedCatches';
import { failStatements } from '../support/testDatabase';

const RECORD = buildCatch({ ...MALMO, lengthCm: 32.1, notes: 'On a jig' });

describe('Edit', () => {
  let services: Services;

  beforeEach(async () => {
    services = await renderCatchDetail(RECORD);
    await pressButton('Edit');
  });

  it('changes the species, and keeps the suggestion and the length', async () => {
    await chooseSpecies('Zander');

    await pressButton('Save changes');

    expect(await readStoredCatches(services)).toMatchObject([
      { ...RECORD, speciesId: 'zander', updatedAt: expect.any(String) },
    ]);
  });

  it('replaces the estimate with a typed length', async () => {
    await enterText('Length in cm', '41');

    await pressButton('Save changes');

    expect(screen.getByText('41 cm')).toBeOnTheScreen();
  });

  it('never returns to the old values while the database is slow', async () => {
    await enterText('Length in cm', '41');
    jest
      .spyOn(services.database, 'read')
      .mockReturnValue(new Promise(() => {}));

    await pressButton('Save changes');

    expect(screen.queryByText('32.1 cm (estimate)')).not.toBeOnTheScreen();
  });

  it('removes the length when its field is emptied', async () => {
    await enterText('Length in cm', '');

    await pressButton('Save changes');

    expect(screen.getByText('Not measured')).toBeOnTheScreen();
  });

  it('changes the date', async () => {
    await enterDate(new Date('2025-08-09T19:45:00Z'));

    await pressButton('Save changes');

    expect(await readStoredCatches(services)).toMatchObject([
      { caughtAt: '2025-08-09T19:45:00.000Z' },
    ]);
  });

  it('stores the current time instead of a future one', async () => {
    const currentTime = new Date().toISOString();
    await enterDate(new Date('2027-01-15T23:00:00Z'));

    await pressButton('Save changes');

    expect(await readStoredCatches(services)).toMatchObject([
      { caughtAt: currentTime },
    ]);
  });

  it('removes the city with its centre', async () => {
    await pressButton('Remove city');

    await pressButton('Save changes');

    expect(await readStoredCatches(services)).toMatchObject([
      { cityLabel: null, cityLat: null, cityLng: null },
    ]);
  });

  it('counts the characters of the notes', async () => {
    await enterText('Notes', 'Big 🐟');

    expect(screen.getByText('5 / 500')).toBeOnTheScreen();
  });

  it('saves notes of 500 characters', async () => {
    const notes = 'a'.repeat(500);
    await enterText('Notes', notes);

    await pressButton('Save changes');

    expect(await readStoredCatches(services)).toMatchObject([{ notes }]);
  });

  it('refuses notes of 501 characters', async () => {
    await enterText('Notes', 'a'.repeat(501));

    await pressButton('Save changes');

    expect(screen.getByRole('alert')).toHaveTextContent(/500 characters/);
    expect(await readStoredCatches(services)).toMatchObject([RECORD]);
  });

  it('shows the change in the Journal', async () => {
    await enterText('Length in cm', '41');
    await pressButton('Save changes');

    await pressButton('Back');

    expect(getButton(/^European perch, 41 cm/)).toBeOnTheScreen();
  });

  it('keeps the typed text, with a message, when the save fails', async () => {
    await failStatements(services.database, 'INSERT ON catches');
    await enterText('Notes', 'On a worm');

    await pressButton('Save changes');

    expect(screen.getByText(/^Could not save/)).toBeOnTheScreen();
    expect(screen.getByLabelText('Notes')).toHaveDisplayValue('On a worm');
  });

  it('leaves without a question while nothing has changed', async () => {
    await pressButton('Back');

    expect(getHeading('Your catch')).toBeOnTheScreen();
  });

  it.each([
    ['species', () => chooseSpecies('Zander')],
    ['length', () => enterText('Length in cm', '41')],
    ['date', () => enterDate(new Date('2025-08-09T19:45:00Z'))],
    ['notes', () => enterText('Notes', 'On a worm')],
    ['city', () => pressButton('Remove city')],
  ])(
    'asks before leaving after a change of the %s',
    async (_field, changeField) => {
      await changeField();

      await pressButton('Back');

      expect(getHeading('Discard your changes?')).toBeOnTheScreen();
    }
  );

  it('keeps the typed text on "Keep editing"', async () => {
    await enterText('Notes', 'On a worm');
    await pressButton('Back');

    await pressButton('Keep editing');

    expect(screen.getByLabelText('Notes')).toHaveDisplayValue('On a worm');
  });

  it('returns to the unchanged catch on "Discard changes"', async () => {
    await enterText('Notes', 'On a worm');
    await pressButton('Back');

    await pressButton('Discard changes');

    expect(screen.getByText('On a jig')).toBeOnTheScreen();
  });
});

describe('Edit in inches', () => {
  it.each([
    { lengthCm: 32.1, lengthEdited: false },
    { lengthCm: 500, lengthEdited: true },
  ])('keeps an untouched length of $lengthCm cm as it is', async (length) => {
    const services = await renderCatchDetail(buildCatch(length), {
      lengthUnit: 'in',
    });
    await pressButton('Edit');
    await enterText('Notes', 'On a worm');

    await pressButton('Save changes');

    expect(await readStoredCatches(services)).toMatchObject([
      { ...length, notes: 'On a worm' },
    ]);
  });
});
