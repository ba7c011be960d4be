import { act, screen } from '@testing-library/react-native';
import { Image } from 'expo-image';

import { openTab, pressButton } from './actions';

/** Opens the poster of the journal's only catch, a European perch. */
export async function openPoster(): Promise<void> {
  await openTab('Journal');
  await pressButton(/European perch/);
  await pressButton('Export poster');
}

/** Sends the native event that says that the poster's photo is drawn. */
export function displayPosterPhoto(): void {
  act(() => {
    screen
      .UNSAFE_getAllByType(Image)
      .forEach((image) => image.props.onDisplay?.());
  });
}
