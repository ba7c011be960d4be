import { enterText, pressButton } from './actions';

/** Opens the catch form's species picker, and searches for and taps `name`. */
export async function chooseSpecies(name: string): Promise<void> {
  await pressButton(/^(Change|Choose) species$/);
  await enterText('Search species', name);
  await pressButton(name);
}
