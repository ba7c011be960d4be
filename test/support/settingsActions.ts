import { openTab, pressButton } from './actions';

export async function deleteAllData(): Promise<void> {
  await openTab('Settings');
  await pressButton('Delete my data and account');
  await pressButton('Delete everything');
}
