import { create } from 'zustand';
import { persist } from 'zustand/middleware';

import type { Allowance } from '@/lib/domain/allowance';

import { createPersistOptions } from './persistence';

interface AllowanceState {
  /** The server's last count, or null before the first scan. */
  allowance: Allowance | null;
}

export const useAllowanceStore = create<AllowanceState>()(
  persist((): AllowanceState => ({ allowance: null }), {
    ...createPersistOptions<AllowanceState>('allowance'),
    partialize: ({ allowance }): AllowanceState => ({
      allowance: allowance && { ...allowance, source: 'cache' },
    }),
  })
);
