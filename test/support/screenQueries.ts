import { screen, within } from '@testing-library/react-native';
import { Image } from 'expo-image';

type ScreenElement = ReturnType<typeof screen.getByRole>;

export function getHeading(name: string) {
  return screen.getByRole('heading', { name });
}

export function getCitySwitch() {
  return screen.getByRole('switch', { name: 'Add city' });
}

/** Lists the accessibility labels that match `pattern`, in screen order. */
export function listLabels(pattern: RegExp): string[] {
  return screen
    .queryAllByLabelText(pattern)
    .map((element) => element.props.accessibilityLabel);
}

/** Returns the topmost image inside `element`. Images have no role to query. */
export function getImage(element: ScreenElement): ScreenElement {
  return within(element).UNSAFE_getAllByType(Image).at(-1) as ScreenElement;
}

/** Returns the large photo of the current screen. */
export function getPhoto(): ScreenElement {
  return getImage(screen.getByLabelText('Photo of your catch'));
}
