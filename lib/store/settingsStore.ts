import { randomUUID } from 'expo-crypto';
import { create } from 'zustand';
import { persist } from 'zustand/middleware';

import type { LengthUnit } from '@/lib/domain/length';

import { createPersistOptions } from './persistence';

export interface Settings {
  onboardingDone: boolean;
  locationDefaultOn: boolean;
  installId: string;
  rankingsEnabled: boolean;
  lengthUnit: LengthUnit;
}

export function createDefaultSettings(): Settings {
  return {
    onboardingDone: false,
    locationDefaultOn: false,
    installId: randomUUID(),
    rankingsEnabled: false,
    lengthUnit: 'cm',
  };
}

export const useSettingsStore = create<Settings>()(
  persist(createDefaultSettings, createPersistOptions('settings'))
);

export function updateSettings(changes: Partial<Settings>): void {
  useSettingsStore.setState(changes);
}

export function useLengthUnit(): LengthUnit {
  return useSettingsStore((settings) => settings.lengthUnit);
}
