import { fireEvent, screen } from '@testing-library/react-native';

import { buildMatchResponse } from '../factories/candidate';
import { advanceTime, enterText, pressButton } from '../support/actions';
import { renderResult } from '../support/renderScan';
import { readStoredCatches } from '../support/storedCatches';

const WARNING_TEXT = 'That is unusually long';

async function saveWithLength(lengthText: string) {
  const services = await renderResult();
  await enterText('Length in cm', lengthText);
  await pressButton('Save to journal');
  return readStoredCatches(services);
}

describe('the length on Result', () => {
  it('is marked as an estimate', async () => {
    await renderResult();

    expect(screen.getByText('Estimate')).toBeOnTheScreen();
  });

  it('loses that mark once it is typed', async () => {
    await renderResult();

    await enterText('Length in cm', '35');

    expect(screen.queryByText('Estimate')).not.toBeOnTheScreen();
  });

  it.each([
    ['35,5', 35.5],
    [' 35.5 ', 35.5],
    ['', null],
  ])('stores %j as %j', async (lengthText, lengthCm) => {
    expect(await saveWithLength(lengthText)).toMatchObject([{ lengthCm }]);
  });

  it.each(['501', '3,5,5', '1e2'])(
    'refuses %j with an inline message',
    async (lengthText) => {
      const catches = await saveWithLength(lengthText);

      expect(screen.getByRole('alert')).toHaveTextContent(/^Enter a/);
      expect(catches).toEqual([]);
    }
  );

  it('shows the message when the field loses focus', async () => {
    await renderResult();
    await enterText('Length in cm', '501');

    fireEvent(screen.getByLabelText('Length in cm'), 'blur');
    await advanceTime();

    expect(screen.getByRole('alert')).toHaveTextContent(/1 to 500 cm/);
  });

  it('drops the message once the length is corrected', async () => {
    await saveWithLength('501');

    await enterText('Length in cm', '50');

    expect(screen.queryByRole('alert')).not.toBeOnTheScreen();
  });
});

describe('the length of a perch, whose maximum is 60 cm', () => {
  it('gets no warning at 90 cm', async () => {
    await renderResult();

    await enterText('Length in cm', '90');

    expect(screen.queryByText(WARNING_TEXT)).not.toBeOnTheScreen();
  });

  it('gets a warning above 90 cm', async () => {
    await renderResult();

    await enterText('Length in cm', '90.1');

    expect(screen.getByText(WARNING_TEXT)).toBeOnTheScreen();
  });

  it('is saved despite the warning', async () => {
    expect(await saveWithLength('90.1')).toMatchObject([{ lengthCm: 90.1 }]);
  });
});

describe('the length on Result in inches', () => {
  function renderResultInInches() {
    return renderResult(buildMatchResponse({ lengthCm: 32.1 }), {
      settings: { lengthUnit: 'in' },
    });
  }

  it('shows the converted estimate', async () => {
    await renderResultInInches();

    expect(screen.getByLabelText('Length in inches')).toHaveDisplayValue(
      '12.6'
    );
  });

  it('stores an untouched estimate unchanged', async () => {
    const services = await renderResultInInches();

    await pressButton('Save to journal');

    expect(await readStoredCatches(services)).toMatchObject([
      { lengthCm: 32.1, lengthEdited: false },
    ]);
  });

  it('stores "18 1/4" in cm', async () => {
    const services = await renderResultInInches();
    await enterText('Length in inches', '18 1/4');

    await pressButton('Save to journal');

    expect(await readStoredCatches(services)).toMatchObject([
      { lengthCm: 46.4, lengthEdited: true },
    ]);
  });
});
