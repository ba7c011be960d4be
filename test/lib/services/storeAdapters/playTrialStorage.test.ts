import AsyncStorage from '@react-native-async-storage/async-storage';

import {
  loadPlayTrial,
  savePlayTrial,
} from '@/lib/services/storeAdapters/playTrialStorage';

const STORAGE_KEY = 'finfolio.playTrial';
const TRIAL = {
  purchaseTime: Date.parse('2026-06-01T08:00:00.000Z'),
  endsAt: '2026-06-08T08:00:00.000Z',
};

describe('savePlayTrial', () => {
  it('stores the trial with its format version', async () => {
    await savePlayTrial(TRIAL);

    expect(await AsyncStorage.getItem(STORAGE_KEY)).toBe(
      JSON.stringify({ version: 1, trial: TRIAL })
    );
  });

  it('resolves when the write fails', async () => {
    jest
      .mocked(AsyncStorage.setItem)
      .mockRejectedValueOnce(new Error('Disk full'));

    await expect(savePlayTrial(TRIAL)).resolves.toBeUndefined();
  });
});

describe('loadPlayTrial', () => {
  it('returns the saved trial', async () => {
    await savePlayTrial(TRIAL);

    expect(await loadPlayTrial()).toEqual(TRIAL);
  });

  it('returns null when nothing is stored', async () => {
    expect(await loadPlayTrial()).toBeNull();
  });

  it.each([
    ['invalid JSON', '{'],
    ['a newer format', JSON.stringify({ version: 2, trial: TRIAL })],
    ['missing fields', JSON.stringify({ version: 1, trial: {} })],
  ])('returns null for %s', async (_description, json) => {
    await AsyncStorage.setItem(STORAGE_KEY, json);

    expect(await loadPlayTrial()).toBeNull();
  });

  it('returns null when the read fails', async () => {
    jest
      .mocked(AsyncStorage.getItem)
      .mockRejectedValueOnce(new Error('I/O error'));

    expect(await loadPlayTrial()).toBeNull();
  });
});
