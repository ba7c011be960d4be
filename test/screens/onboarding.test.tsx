import { fireEvent, screen } from '@testing-library/react-native';
import { Dimensions } from 'react-native';

import { getButton, pressButton } from '../support/actions';
import { relaunchApp } from '../support/relaunchApp';
import { renderApp } from '../support/renderApp';
import { getHeading } from '../support/screenQueries';

async function renderPanel(panelIndex: number) {
  const services = await renderApp({ settings: { onboardingDone: false } });
  for (let index = 0; index < panelIndex; index++) {
    await pressButton('Next');
  }
  return services;
}

describe('Onboarding', () => {
  it.each([
    [0, 'Know your catch'],
    [1, 'Your spots stay secret'],
    [2, '10 free scans a month'],
  ])('shows only panel %d, %j', async (panelIndex, title) => {
    await renderPanel(panelIndex);

    expect(screen.getByRole('heading')).toHaveTextContent(title);
  });

  it('offers the first scan after a swipe to the last panel', async () => {
    await renderPanel(0);

    fireEvent.scroll(screen.getByRole('heading'), {
      nativeEvent: { contentOffset: { x: 2 * Dimensions.get('window').width } },
    });

    expect(getButton('Scan your first fish')).toBeOnTheScreen();
  });

  it('is not shown again once it is finished', async () => {
    const services = await renderPanel(2);
    await pressButton('Scan your first fish');

    await relaunchApp(services);

    expect(getButton('Start scan')).toBeOnTheScreen();
  });

  it('starts again when the app was closed before its end', async () => {
    const services = await renderPanel(2);

    await relaunchApp(services);

    expect(getHeading('Know your catch')).toBeOnTheScreen();
  });
});
