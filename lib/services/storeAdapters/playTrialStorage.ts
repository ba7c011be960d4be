import AsyncStorage from '@react-native-async-storage/async-storage';
import { z } from 'zod';

import type { PlayTrial } from '@/lib/domain/billing/playPurchase';

const STORAGE_KEY = 'finfolio.playTrial';
const FORMAT_VERSION = 1;

const storedTrialSchema = z.object({
  version: z.literal(FORMAT_VERSION),
  trial: z.object({ purchaseTime: z.number(), endsAt: z.iso.datetime() }),
});

// The record only distinguishes `trial` from `active`, which grant the same
// access. Neither function rejects, so a storage fault cannot fail a purchase.

export async function loadPlayTrial(): Promise<PlayTrial | null> {
  try {
    const json = await AsyncStorage.getItem(STORAGE_KEY);
    return json ? storedTrialSchema.parse(JSON.parse(json)).trial : null;
  } catch {
    return null;
  }
}

export async function savePlayTrial(trial: PlayTrial): Promise<void> {
  const json = JSON.stringify({ version: FORMAT_VERSION, trial });
  await AsyncStorage.setItem(STORAGE_KEY, json).catch(() => {});
}
