import { act, fireEvent, screen } from '@testing-library/react-native';
import { AppState, Platform } from 'react-native';

/** Each step lets one round of promises, timers and effects run. */
const STEP_COUNT = 5;

/** Advances the fake clock, and lets the app finish what that starts. */
export async function advanceTime(durationMs = 500): Promise<void> {
  for (let step = 0; step < STEP_COUNT; step++) {
    await act(() => jest.advanceTimersByTimeAsync(durationMs / STEP_COUNT));
  }
}

export function getButton(name: string | RegExp) {
  return screen.getByRole('button', { name });
}

export async function pressControl(
  role: string,
  name: string | RegExp
): Promise<void> {
  fireEvent.press(screen.getByRole(role, { name }));
  await advanceTime();
}

export function pressButton(name: string | RegExp): Promise<void> {
  return pressControl('button', name);
}

export function openTab(name: string): Promise<void> {
  return Platform.OS === 'ios'
    ? pressButton(`${name}, tab`)
    : pressControl('tab', name);
}

/** Presses five times before the app can render again. */
export async function pressButtonRepeatedly(name: string): Promise<void> {
  const button = getButton(name);
  act(() => {
    for (let pressCount = 0; pressCount < 5; pressCount++) {
      fireEvent.press(button);
    }
  });
  await advanceTime();
}

export async function enterText(label: string, text: string): Promise<void> {
  fireEvent.changeText(screen.getByLabelText(label), text);
  await advanceTime();
}

export async function returnToForeground(): Promise<void> {
  act(() => {
    for (const [, listener] of jest.mocked(AppState.addEventListener).mock
      .calls) {
      listener('active');
    }
  });
  await advanceTime();
}

/** From the Scan tab, photographs a fish and waits for the answer. */
export async function scanFish(): Promise<void> {
  await pressButton('Start scan');
  await pressButton('Take photo');
}
