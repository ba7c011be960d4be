import { screen } from '@testing-library/react-native';

import { buildCandidate, buildMatchResponse } from '../factories/candidate';
import { enterText, pressButton, scanFish } from '../support/actions';
import { renderResult, renderScan } from '../support/renderScan';
import { getHeading, listLabels } from '../support/screenQueries';
import { chooseSpecies } from '../support/speciesActions';
import { readStoredCatches } from '../support/storedCatches';

const YELLOW_PERCH = buildCandidate({
  speciesId: 'yellow-perch',
  confidence: 0.25,
  traits: ['Golden-yellow flanks'],
  lengthCm: 21,
});
const ZANDER = buildCandidate({ speciesId: 'zander', confidence: 0.1 });
const WALLEYE = buildCandidate({ speciesId: 'walleye', confidence: 0.05 });
const ALTERNATIVES = [YELLOW_PERCH, ZANDER, WALLEYE];
const PERCH_DISTINCTION = /^European perch have red lower fins/;

function renderPerchResult(confidence: number, alternatives = ALTERNATIVES) {
  return renderResult(buildMatchResponse({ confidence, alternatives }));
}

describe('Result below 40% confidence', () => {
  it('shows "Low confidence" and two alternatives', async () => {
    await renderPerchResult(0.399);

    expect(screen.getByText('Low confidence')).toBeOnTheScreen();
    expect(listLabels(/% match$/)).toEqual([
      'Yellow perch, 25% match',
      'Zander, 10% match',
    ]);
  });

  it('takes a tapped alternative as the species', async () => {
    await renderPerchResult(0.399);

    await pressButton('Zander, 10% match');

    expect(getHeading('Zander')).toBeOnTheScreen();
  });
});

describe('Result at 40% confidence', () => {
  it('shows neither "Low confidence" nor alternatives', async () => {
    await renderPerchResult(0.4);

    expect(screen.queryByText('Low confidence')).not.toBeOnTheScreen();
    expect(listLabels(/% match$/)).toEqual([]);
  });
});

describe('the catalog picker of Result', () => {
  beforeEach(async () => {
    await renderPerchResult(0.6);
    await pressButton('Change species');
  });

  it('lists the model’s matches before the rest of the catalog', () => {
    expect(listLabels(/% match$|^Albacore$/)).toEqual([
      'European perch, 60% match',
      'Yellow perch, 25% match',
      'Zander, 10% match',
      'Walleye, 5% match',
      'Albacore',
    ]);
  });

  it('shows an empty state for a search without a match', async () => {
    await enterText('Search species', 'goldfish');

    expect(getHeading('No species found')).toBeOnTheScreen();
  });
});

describe('Result after a species change', () => {
  it('hides the confidence and traits of the suggestion', async () => {
    await renderPerchResult(0.6);

    await chooseSpecies('Red drum');

    expect(screen.queryByText('60%')).not.toBeOnTheScreen();
    expect(screen.queryByText('Dark vertical bars')).not.toBeOnTheScreen();
  });

  it('saves the suggestion’s fields and the length unchanged', async () => {
    const services = await renderPerchResult(0.6);
    await chooseSpecies('Yellow perch');

    await pressButton('Save to journal');

    expect(await readStoredCatches(services)).toMatchObject([
      {
        speciesId: 'yellow-perch',
        aiSpeciesId: 'european-perch',
        confidence: 0.6,
        traits: ['Dark vertical bars'],
        aiLengthCm: 32,
        lengthCm: 32,
        lengthEdited: false,
      },
    ]);
  });
});

describe('the line on telling similar species apart', () => {
  it('is shown when the first alternative is a similar species', async () => {
    await renderPerchResult(0.6, [YELLOW_PERCH, ZANDER]);

    expect(screen.getByText(PERCH_DISTINCTION)).toBeOnTheScreen();
  });

  it('is not shown when only a later alternative is', async () => {
    await renderPerchResult(0.6, [ZANDER, { ...YELLOW_PERCH, confidence: 0 }]);

    expect(screen.queryByText(PERCH_DISTINCTION)).not.toBeOnTheScreen();
  });
});

describe('Result in an American time zone', () => {
  const response = buildMatchResponse({
    confidence: 0.35,
    alternatives: [YELLOW_PERCH],
  });
  let timeZoneSpy: jest.SpyInstance;

  beforeAll(() => {
    const options = new Intl.DateTimeFormat().resolvedOptions();
    timeZoneSpy = jest
      .spyOn(Intl.DateTimeFormat.prototype, 'resolvedOptions')
      .mockReturnValue({ ...options, timeZone: 'America/Chicago' });
  });

  afterAll(() => timeZoneSpy.mockRestore());

  it('saves the local species of a camera photo as the suggestion', async () => {
    const services = await renderResult(response);

    await pressButton('Save to journal');

    expect(await readStoredCatches(services)).toMatchObject([
      {
        speciesId: 'yellow-perch',
        aiSpeciesId: 'yellow-perch',
        traits: YELLOW_PERCH.traits,
        aiLengthCm: YELLOW_PERCH.lengthCm,
      },
    ]);
  });

  it('applies the 40% rule to the re-ranked confidence', async () => {
    await renderResult(response);

    expect(screen.getByText('Fair confidence')).toBeOnTheScreen();
  });

  it('keeps the server’s order for a chosen photo', async () => {
    const { identifyPhoto } = await renderScan();
    identifyPhoto.mockResolvedValue(response);

    await pressButton('Choose from photos');

    expect(getHeading('European perch')).toBeOnTheScreen();
  });
});

describe('Result for not_fish', () => {
  beforeEach(async () => {
    await renderScan(['not_fish']);
    await scanFish();
  });

  it('shows a message', () => {
    expect(getHeading('Not a fish, or not in our catalog')).toBeOnTheScreen();
  });

  it('has Discard as its only button', () => {
    expect(screen.getByRole('button')).toHaveAccessibleName('Discard');
  });

  it('uses one free scan', async () => {
    await pressButton('Discard');

    expect(screen.getByText(/^9 of 10 free scans/)).toBeOnTheScreen();
  });
});
